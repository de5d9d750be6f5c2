import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { editCourt, shareableCourts } from '../../club/courtDrafts';
import { WORDS } from '../../club/formats';
import { useLookups } from '../../hooks/club/useLookups';
import { SPACE } from '../../styles/theme';
import { Banner } from '../ui/Banner';
import { Card } from '../ui/Card';
import { Icon } from '../ui/Icon';
import { Choice } from '../ui/Pills';
import { Stack } from '../ui/Stack';
import { SwitchRow } from '../ui/SwitchRow';
import { Touch } from '../ui/Touch';
import { Txt } from '../ui/Txt';
import { choicesLine } from './wording';

const KINDS = Object.entries(WORDS).map(([name, { title }]) => [name, title]);

function KindOfPlay({ value, onChange }) {
  return (
    <Stack gap="xs">
      <Choice label="When games start" options={KINDS} value={value} onChange={onChange} />
      <Txt kind="small" tone="muted">
        {WORDS[value].hint}
      </Txt>
    </Stack>
  );
}

function MissingGenders({ playerIds }) {
  const { navigate } = useNavigation();
  const { playerOf, genderOf } = useLookups();
  const missing = playerIds.filter((id) => playerOf(id) && !genderOf(id));
  if (!missing.length) return null;
  return (
    <Banner
      role="status"
      text={`${missing.length} of tonight’s players ${missing.length === 1 ? 'has' : 'have'} no gender, and can fill either place.`}
      action={{ title: 'Set genders', onPress: () => navigate('GendersSheet', { playerIds: missing }) }}
    />
  );
}

/** Whatever the simplest evening does not need, closed under one line that says what is chosen. */
export function MoreChoices({ form: { draft, set }, playerIds, underWay, onOpened }) {
  const [open, setOpen] = useState(false);
  const laidOutOpen = useRef(false);
  const chosen = choicesLine(draft);
  const choice = (name) => ({ value: draft[name], onChange: (value) => set({ [name]: value }) });

  // The line is last on its page, so the choices would open out of sight.
  function reportOpening({ nativeEvent: { layout } }) {
    if (open && !laidOutOpen.current) onOpened(layout.y);
    laidOutOpen.current = open;
  }

  return (
    <Card onLayout={reportOpening}>
      <Touch label={`More choices: ${chosen}`} aria-expanded={open} style={styles.line} onPress={() => setOpen(!open)}>
        <Stack gap="none" fill>
          <Txt kind="label">More choices</Txt>
          <Txt kind="small" tone="muted">
            {chosen}
          </Txt>
        </Stack>
        <Icon name={open ? 'collapse' : 'expand'} tone="muted" size={24} />
      </Touch>
      {open && (
        <>
          {!underWay && <KindOfPlay {...choice('format')} />}
          <SwitchRow
            label="Similar levels"
            detail="The four on a court are close in rating, even if they meet again."
            {...choice('similarLevels')}
          />
          <SwitchRow
            label="Mixed teams"
            detail="A man and a woman in each team, as far as numbers allow."
            {...choice('mixedTeams')}
          />
          {draft.mixedTeams && <MissingGenders playerIds={playerIds} />}
          {shareableCourts(draft).map((court) => (
            <SwitchRow
              key={court.id}
              label={`Shared: ${court.name}`}
              detail="Equal turns on it for all who meet its minimum."
              value={court.shared}
              onChange={(shared) => set(editCourt(draft, court.id, { shared }))}
            />
          ))}
          <SwitchRow
            label="Game timer"
            detail="A clock for each game, and an alarm when time is up."
            {...choice('timed')}
          />
        </>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md } });
