import { useDefaultRating } from '../../hooks/club/useLookups';
import { stepRating } from '../../roster';
import { formatRating } from '../../utils/words';
import { IconButton } from '../ui/Button';
import { StepperField } from '../ui/Field';

/** A rating that is typed, stepped by 0.1 or, unless `required`, cleared. */
export function RatingField({ label = 'Rating', required, value, onChangeText, ...props }) {
  const defaultRating = useDefaultRating();
  const clear = <IconButton icon="close" label="Clear rating" disabled={!value} onPress={() => onChangeText('')} />;
  return (
    <StepperField
      label={label}
      inputMode="decimal"
      placeholder={required ? undefined : `default (${formatRating(defaultRating)})`}
      value={value}
      onChangeText={onChangeText}
      step={(by) => stepRating(value, by, defaultRating)}
      after={required ? null : clear}
      {...props}
    />
  );
}
