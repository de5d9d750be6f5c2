import { useNavigation } from '@react-navigation/native';
import { useRef } from 'react';
import { editCourt } from '../../club/courtDrafts';
import { isOffered, shareableCourts } from '../../club/courtsForm';
import { preferencesLine } from '../../club/setupWording';
import { useLookups } from '../../hooks/club/useLookups';
import { Banner } from '../ui/Banner';
import { Card } from '../ui/Card';
import { FoldedRow } from '../ui/FoldedRow';
import { SwitchRow } from '../ui/SwitchRow';
import { SessionSwitch } from './SessionSwitch';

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

/** What changes who plays with whom, folded away. It is last on its page, so once opened it asks to be scrolled to. */
export function Preferences({ form, playerIds, scrollTo }) {
  const { draft, set } = form;
  const isOpening = useRef(false);
  const shareable = shareableCourts(draft);
  if (!isOffered(draft, 'similarLevels') && !isOffered(draft, 'mixedTeams') && !shareable.length) return null;

  function showOpened({ nativeEvent: { layout } }) {
    if (isOpening.current) scrollTo(layout.y);
    isOpening.current = false;
  }

  return (
    <Card gap="sm" onLayout={showOpened}>
      <FoldedRow title="More choices" value={preferencesLine(draft)} onOpen={() => (isOpening.current = true)}>
        <SessionSwitch
          form={form}
          name="similarLevels"
          detail="The four on a court are close in rating, even if they meet again."
        />
        <SessionSwitch form={form} name="mixedTeams" detail="A man and a woman in each team, as far as numbers allow.">
          <MissingGenders playerIds={playerIds} />
        </SessionSwitch>
        {shareable.map((court) => (
          <SwitchRow
            key={court.id}
            label={`Shared: ${court.name}`}
            detail="Equal turns on it for all who meet its minimum."
            value={court.shared}
            onChange={(shared) => set(editCourt(draft, court.id, { shared }))}
          />
        ))}
      </FoldedRow>
    </Card>
  );
}
