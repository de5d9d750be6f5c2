import { BackupSuggestion } from '../../components/backup/BackUp';
import { HistoryProgress } from '../../components/history/HistoryProgress';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { LongList } from '../../components/layout/LongList';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { useClub } from '../../context/ClubContext';
import { useHistory } from '../../hooks/club/useHistory';
import { useTimeZone } from '../../hooks/device/useTimeZone';
import { formatDay } from '../../utils/dates';
import { countOf } from '../../utils/words';
import { ArchiveNotices } from './ArchiveNotices';
import { occasionOf, sizeOf } from './wording';

export function HistoryScreen({ navigation }) {
  const history = useHistory();
  const groups = useClub((club) => club.groups);
  const timeZone = useTimeZone();

  const { sessions, listed, ready, failed, unreadable } = history;
  const season = sessions.some(({ rounds }) => rounds > 0) && (
    <Button small variant="onHeader" icon="standings" title="Season" onPress={() => navigation.navigate('Season')} />
  );
  const header = (
    <>
      <HeaderCard eyebrow={listed ? countOf(sessions.length, 'session') : 'Loading…'} title="History" action={season} />
      {listed && <HistoryProgress />}
      {ready && <ArchiveNotices history={history} />}
      {listed && <BackupSuggestion sessions={sessions} />}
    </>
  );
  const empty = ready && !sessions.length && !failed && !unreadable && (
    <EmptyState
      icon="history"
      title="No sessions yet"
      text="When you end a session, its rounds, scores and statistics are kept here."
    />
  );
  const renderItem = ({ item }) => (
    <ListCard
      tile={new Date(item.startedAt).getDate()}
      title={formatDay(item.startedAt)}
      detail={`${occasionOf(item, groups)}\n${sizeOf(item)}`}
      onPress={() => navigation.navigate('PastSession', { id: item.id })}
    >
      <Icon name="next" tone="muted" />
    </ListCard>
  );

  return (
    <Screen>
      <LongList
        header={header}
        footer={empty}
        data={sessions}
        extraData={timeZone}
        keyExtractor={({ id }) => id}
        renderItem={renderItem}
      />
    </Screen>
  );
}
