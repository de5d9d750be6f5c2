import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { HistoryProgress } from '../../components/history/HistoryProgress';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { usePlayerRecords } from '../../hooks/club/useHistory';
import { formatDay } from '../../utils/dates';
import { countOf } from '../../utils/words';

const resultsText = ({ games, wins, losses }) =>
  countOf(games, 'game') + (wins + losses > 0 ? ` · ${wins} won · ${losses} lost` : '');

export const LatestSessions = memo(function LatestSessions({ playerId }) {
  const { navigate } = useNavigation();
  const { ready, recordOf } = usePlayerRecords();
  const { latest } = recordOf(playerId);
  if (!ready) return <HistoryProgress />;
  if (!latest.length) return null;
  return (
    <>
      <Txt kind="heading" level={2}>
        Latest sessions
      </Txt>
      <Stack gap="none">
        {latest.map(({ id, startedAt, played }) => (
          <ListCard
            key={id}
            title={formatDay(startedAt)}
            detail={resultsText(played)}
            onPress={() => navigate('PastSession', { id })}
          >
            <Icon name="next" tone="muted" />
          </ListCard>
        ))}
      </Stack>
    </>
  );
});
