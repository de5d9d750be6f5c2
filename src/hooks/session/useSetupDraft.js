import { create } from 'zustand';
import { defaultForm } from '../../club/courtsForm';
import { beginFromDraft, BLANK_DRAFT, editChoices, expectedIn, leadingGroupId } from '../../club/setupDraft';
import { useClub } from '../../context/ClubContext';
import { useToast, useToastState } from '../../context/ToastContext';
import { newId } from '../../services/platform/ids';
import { newRandom } from '../../services/platform/randomness';
import { useLastSession } from '../club/useHistory';
import { useForm } from '../ui/useForm';

// Outside the two set-up screens, so that going back and forth between them loses nothing.
export const useSetupDraft = create(() => BLANK_DRAFT);

/** Applies one of the changes in club/setupDraft. */
export const changeDraft = (change, ...args) => useSetupDraft.setState((draft) => change(draft, ...args));

export const clearSetupDraft = () => useSetupDraft.setState(BLANK_DRAFT);

/** Returns takeOff(said, change, ...args), for a change that may drop many ticks: it is said, and can be undone. */
export function useTakeOff() {
  const toast = useToast();
  const withdraw = useToastState((state) => state.withdraw);
  return (said, change, ...args) => {
    const before = useSetupDraft.getState();
    changeDraft(change, ...args);
    toast(said, { action: { label: 'Undo', run: () => useSetupDraft.setState(before) } });
    // It would take any later choice with it.
    const stopWatching = useSetupDraft.subscribe(() => {
      stopWatching();
      withdraw(said);
    });
  };
}

/** The Courts step: its form, whose `submit` starts the session, the `defaults`, and the session to offer as `lastTime`. */
export function useSetupCourts(draft) {
  const settings = useClub((club) => club.settings);
  const lastOfGroup = useLastSession(leadingGroupId(draft));
  const lastTime = draft.repeat?.session ?? lastOfGroup;
  const defaults = defaultForm(draft.hereIds.size + expectedIn(draft).length, settings);
  const form = useForm({ ...defaults, ...draft.edits }, (club, values) =>
    beginFromDraft(club, { draft, form: values, lastTime }, { id: newId(), now: Date.now(), random: newRandom() }),
  );
  // The edits are kept in the draft, which outlives this screen.
  return { form: { ...form, set: (changes) => changeDraft(editChoices, changes) }, defaults, lastTime };
}
