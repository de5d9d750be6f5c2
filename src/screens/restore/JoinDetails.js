import { memo } from 'react';
import { BackUp } from '../../components/backup/BackUp';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { LongList } from '../../components/layout/LongList';
import { ListHeading } from '../../components/players/ListHeading';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { ListCard } from '../../components/ui/ListCard';
import { Txt } from '../../components/ui/Txt';
import { useClubState } from '../../context/ClubContext';
import { formatDay, formatTime } from '../../utils/dates';
import { countOf, formatNumber } from '../../utils/words';
import { Changes } from './Changes';
import { useQuestions } from './useQuestions';

function BackupHeader({ backup: { madeAt, club, archive, unreadable } }) {
  const blocked = useClubState((state) => state.blocked);
  const counts = {
    Players: club.players.length,
    Groups: club.groups.length,
    Sessions: club.sessions.length + archive.length,
  };
  return (
    <>
      <HeaderCard
        eyebrow={`Backup made at ${formatTime(madeAt)}`}
        title={formatDay(madeAt)}
        level={2}
        figures={Object.entries(counts).map(([label, count]) => [label, formatNumber(count)])}
      />
      {unreadable > 0 && (
        <Banner
          tone="warning"
          text={`${countOf(unreadable, 'further session')} in this backup could not be read, and will be left out.`}
        />
      )}
      {blocked && <Banner text="The data that could not be opened is kept aside, and can be saved from Settings." />}
    </>
  );
}

const renderRow = ({ item: { key: _key, heading, action, ...row } }) =>
  heading ? <ListHeading text={heading} action={action} /> : <ListCard {...row} />;

/** The backup, what joining it would do, and with `onReplace` the second choice. Progress does not draw it again. */
export const JoinDetails = memo(function JoinDetails({ backup, notes, keptIds, names, onReplace }) {
  const rows = useQuestions(notes, { keptIds, names });
  const header = (
    <>
      <BackupHeader backup={backup} />
      {onReplace && <Txt tone="muted">Restore joins this backup with what is on this device.</Txt>}
      <Changes notes={notes} />
    </>
  );
  const secondChoice = onReplace && (
    <Card title="Or keep only the backup">
      <Button variant="ghost" title="Replace everything" onPress={onReplace} />
      <BackUp title="Back up this device first" />
    </Card>
  );
  return (
    <LongList
      header={header}
      footer={secondChoice}
      data={rows}
      keyExtractor={({ key }) => key}
      getItemType={({ heading }) => (heading ? 'heading' : 'row')}
      renderItem={renderRow}
    />
  );
});
