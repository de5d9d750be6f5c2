import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { PlayingTimeGrid } from '../../components/stats/PlayingTimeGrid';

export const PlayingTimeSheet = withSession(function PlayingTime({ session }) {
  return (
    <Sheet title="Playing time">
      <PlayingTimeGrid session={session} />
    </Sheet>
  );
});
