import { changeSettings } from '../../club/settings';
import { AlarmSettings } from '../../components/alarm/AlarmSettings';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { RatingField } from '../../components/players/RatingField';
import { GameLengthField } from '../../components/session/GameLengthField';
import { Card } from '../../components/ui/Card';
import { Choice } from '../../components/ui/Pills';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { useClub } from '../../context/ClubContext';
import { useClubChange } from '../../hooks/club/useClubChange';
import { useTypedSetting } from '../../hooks/data/useTypedSetting';
import { formatRating } from '../../utils/words';
import { DataCards } from './DataCards';

const THEMES = [
  ['dark', 'Dark'],
  ['light', 'Light'],
];

export function SettingsScreen() {
  const settings = useClub((club) => club.settings);
  const changeClub = useClubChange();
  const set = (name) => (value) => changeClub((club) => changeSettings(club, { [name]: value }));
  const rating = useTypedSetting('defaultRating', formatRating);
  const minutes = useTypedSetting('defaultGameMinutes', String);

  return (
    <Screen>
      <Page>
        <HeaderCard eyebrow="On this device" title="Settings" />
        <Card title="Play">
          <RatingField required label="Default rating" hint="For players with no rating of their own." {...rating} />
          <GameLengthField label="Default game length" hint="In minutes." {...minutes} />
          <SwitchRow
            label="Timer sound"
            detail="The phone also vibrates when time is up."
            value={settings.timerSound}
            onChange={set('timerSound')}
          />
          <AlarmSettings />
        </Card>
        <Card title="Theme">
          <Choice label="Theme" options={THEMES} value={settings.theme} onChange={set('theme')} />
        </Card>
        <DataCards />
      </Page>
    </Screen>
  );
}
