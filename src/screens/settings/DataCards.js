import { useNavigation } from '@react-navigation/native';
import { BackUp } from '../../components/backup/BackUp';
import { RestoreButton } from '../../components/backup/RestoreButton';
import { SaveOutButton } from '../../components/backup/SaveOutButton';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { DeleteButton } from '../../components/ui/DeleteButton';
import { Txt } from '../../components/ui/Txt';
import { useClub, useClubState } from '../../context/ClubContext';
import { useStoredFact } from '../../hooks/club/useStoredFact';
import { useTimeZone } from '../../hooks/device/useTimeZone';
import { useJob } from '../../hooks/ui/useJob';
import { formatDay, formatTime } from '../../utils/dates';

const holdsKeptData = ({ kept }) => kept.exists();

function KeptCard() {
  const kept = useClubState((state) => state.storage?.kept);
  const [exists, refresh] = useStoredFact(holdsKeptData);
  const [, run] = useJob('Could not delete it; try again');
  if (!exists) return null;
  return (
    <Card title="Data kept aside">
      <Txt kind="small" tone="muted">
        This data could not be opened, or was saved by an older version of the app. As a file it can be read in any text
        editor, contact details included.
      </Txt>
      <SaveOutButton transcript={kept.transcript} />
      <DeleteButton
        title="Delete it"
        subject="the data kept aside"
        consequence="It is deleted for good. No backup holds it."
        onConfirm={() => run(kept.remove).then(refresh)}
      />
    </Card>
  );
}

export function DataCards() {
  const navigation = useNavigation();
  useTimeZone();
  const backedUpAt = useClub((club) => club.settings.backedUpAt);
  return (
    <>
      <Card title="Your data">
        <Txt kind="label">
          {backedUpAt
            ? `Last backup: ${formatDay(backedUpAt)}, ${formatTime(backedUpAt)}`
            : 'No backup yet. Everything is only on this device.'}
        </Txt>
        <BackUp />
        <RestoreButton />
        <Button
          variant="danger"
          icon="delete"
          title="Erase all data"
          onPress={() => navigation.navigate('EraseDialog')}
        />
      </Card>
      <KeptCard />
    </>
  );
}
