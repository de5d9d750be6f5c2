import { isOffered } from '../../club/courtsForm';
import { SWITCH_LABELS } from '../../club/setupWording';
import { SwitchRow } from '../ui/SwitchRow';

/** One of the courts form's switches, unless the kind of play fixes it. Its children show only while it is on. */
export function SessionSwitch({ form: { draft, set }, name, detail, children }) {
  if (!isOffered(draft, name)) return null;
  return (
    <>
      <SwitchRow
        label={SWITCH_LABELS[name]}
        detail={detail}
        value={draft[name]}
        onChange={(value) => set({ [name]: value })}
      />
      {draft[name] && children}
    </>
  );
}
