import { FoldedRow } from '../../components/ui/FoldedRow';
import { Choice } from '../../components/ui/Pills';
import { FIELD_LABELS, GENDER_LABELS } from '../../roster';

const OPTIONS = [['', 'Not set'], ...Object.entries(GENDER_LABELS)];

export function GenderRow({ value, onChange }) {
  return (
    <FoldedRow
      title={FIELD_LABELS.gender}
      value={GENDER_LABELS[value]}
      hint="Used only for Mixed teams, where a player without one fills either place."
    >
      <Choice label={FIELD_LABELS.gender} options={OPTIONS} value={value} onChange={onChange} />
    </FoldedRow>
  );
}
