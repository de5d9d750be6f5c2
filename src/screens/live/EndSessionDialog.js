import { useState } from 'react';
import { wordsOf } from '../../club/formats';
import { Dialog } from '../../components/layout/Dialog';
import { withSession } from '../../components/session/withSession';
import { Banner } from '../../components/ui/Banner';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { canLeaveOut, endSession, halfScored, standings } from '../../engine';
import { useSessionChange } from '../../hooks/session/useSession';
import { toIso } from '../../utils/instants';
import { formatList } from '../../utils/words';

function HalfScored({ session }) {
  const { when } = wordsOf(session);
  const games = halfScored(session).map(({ round, court }) => `${court.name} ${when(round)}`);
  if (!session.scoring || !games.length) return null;
  return (
    <Banner tone="warning" text={`Only one score was entered for ${formatList(games)}. Wins and points need both.`} />
  );
}

export const EndSessionDialog = withSession(function EndSession({ session, navigation }) {
  const change = useSessionChange();
  const [leaveOutCurrent, setLeaveOutCurrent] = useState(false);

  function end() {
    if (!change((active, { now }) => endSession(active, { endedAt: toIso(now), leaveOutCurrent }))) return;
    navigation.popTo('Tabs', { screen: 'History' });
    if (session.scoring && standings(session).length)
      navigation.navigate('PastSession', { id: session.id, view: 'Standings' });
  }

  return (
    <Dialog
      danger
      icon="history"
      title="End this session?"
      text="It moves to History, where it can be reopened until the next one starts."
      confirm="End session"
      onConfirm={end}
    >
      <HalfScored session={session} />
      {canLeaveOut(session) && (
        <SwitchRow
          label={`Leave out ${wordsOf(session).lastStart(session)}`}
          detail="It has no score, and no timer was started."
          value={leaveOutCurrent}
          onChange={setLeaveOutCurrent}
        />
      )}
    </Dialog>
  );
});
