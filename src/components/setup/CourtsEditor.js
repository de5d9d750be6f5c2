import {
  canRemoveCourt,
  courtField,
  editCourt,
  readCourtCount,
  removeCourt,
  restrictedCourts,
  shownCourts,
  stepCourtCount,
} from '../../club/courtDrafts';
import { themedStyles } from '../../context/ThemeContext';
import { FORMATS } from '../../engine';
import { IconButton } from '../ui/Button';
import { Card } from '../ui/Card';
import { Field, StepperField } from '../ui/Field';
import { Row } from '../ui/Stack';
import { Txt } from '../ui/Txt';

const HIGHEST_FIRST = 'A court with a minimum takes the highest-rated players first. One without is open to all.';
const IN_TURNS = 'Everyone who meets a court’s minimum takes turns on it. One without is open to all.';

export function CourtsEditor({ form: { draft, field, set } }) {
  const styles = useStyles();
  const { minimums, sharesCourts } = FORMATS[draft.format];
  const restricted = restrictedCourts(draft);
  const inTurns = sharesCourts || (restricted.length > 0 && restricted.every(({ shared }) => shared));
  const canRemove = canRemoveCourt(draft);
  const fieldOf = (court, part) => ({
    ...field(courtField(court, part)),
    value: court[part],
    onChangeText: (text) => set(editCourt(draft, court.id, { [part]: text })),
  });
  const removeButton = (court, place) => (
    <IconButton
      icon="delete"
      label={`Remove court ${place + 1}`}
      disabled={!canRemove}
      onPress={() => set(removeCourt(draft, court.id))}
    />
  );

  return (
    <Card>
      <StepperField
        label="Number of courts"
        {...field('courtCount')}
        error={readCourtCount(draft.courtCount).error}
        onChangeText={(courtCount) => set({ courtCount })}
        step={(by) => stepCourtCount(draft, by)}
      />
      {shownCourts(draft).map((court, place) => (
        <Row key={court.id} wrap style={styles.court}>
          <Field
            label="Name"
            name={`Name of court ${place + 1}`}
            frameStyle={styles.name}
            {...fieldOf(court, 'name')}
            after={!minimums && removeButton(court, place)}
          />
          {minimums && (
            <Field
              label="Minimum rating"
              name={`Minimum rating of court ${place + 1}`}
              frameStyle={styles.minimum}
              inputMode="decimal"
              placeholder="None"
              {...fieldOf(court, 'minRating')}
              after={removeButton(court, place)}
            />
          )}
        </Row>
      ))}
      {minimums && (
        <Txt kind="small" tone="muted">
          {inTurns ? IN_TURNS : HIGHEST_FIRST}
        </Txt>
      )}
    </Card>
  );
}

const useStyles = themedStyles(({ textWidth }) => ({
  court: { alignItems: 'flex-start' },
  name: { flexGrow: 2, flexShrink: 1, flexBasis: textWidth(100) },
  minimum: { flexGrow: 1, flexShrink: 1, flexBasis: textWidth(130) },
}));
