import { useState } from 'react';
import { wordsOf } from '../../club/formats';
import { Dialog } from '../../components/layout/Dialog';
import { withSession } from '../../components/session/withSession';
import { Banner } from '../../components/ui/Banner';
import { SwitchRow } from '../../components/ui/SwitchRow';
import {
  canLeaveOut,
  courtOf,
  endLeftRunning,
  endSession,
  formatOf,
  halfScored,
  standings,
  unplayedRounds,
} from '../../engine';
import { useSessionChange } from '../../hooks/session/useSession';
import { clearSetupDraft } from '../../hooks/session/useSetupDraft';
import { toIso } from '../../utils/instants';
import { courtNames, formatList } from '../../utils/words';

const halfScoredIn = (session) => (session.scoring ? halfScored(session) : []);

/** Whether there is more to ask than "Are you sure?". */
export const hasQuestions = (session) => canLeaveOut(session) || halfScoredIn(session).length > 0;

function HalfScored({ session }) {
  const { when } = wordsOf(session);
  const games = halfScoredIn(session).map(({ round, court }) => `${court.name} ${when(round)}`);
  if (!games.length) return null;
  return (
    <Banner tone="warning" text={`Only one score was entered for ${formatList(games)}. Wins and points need both.`} />
  );
}

function unplayedWords(session) {
  if (!formatOf(session).courtByCourt) {
    return {
      label: `Leave out ${wordsOf(session).lastStart(session)}`,
      detail: 'It has no score, and no timer was started.',
    };
  }
  const names = unplayedRounds(session).flatMap((round) =>
    round.games.map((game) => courtOf(session, round, game).name),
  );
  const [games, they] = names.length > 1 ? ['games', 'They have'] : ['game', 'It has'];
  return { label: `Leave out the ${games} on ${courtNames(names)}`, detail: `${they} no score, and no Finished.` };
}

/** Returns end({ leaveOutCurrent }) for a session that was left running, which goes on to set up the next. */
export function useStartAfresh(navigation) {
  const change = useSessionChange();
  return (answers) => {
    if (!change((active) => endLeftRunning(active, answers))) return;
    clearSetupDraft();
    navigation.popTo('Tabs');
    navigation.navigate('SetupPlayers');
  };
}

/** With `params.wasLeftRunning`, it ends the session as of when it was left, and starts a new one. */
export const EndSessionDialog = withSession(function EndSession({ session, navigation, route: { params } }) {
  const change = useSessionChange();
  const startAfresh = useStartAfresh(navigation);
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
      text="It moves to History, where it can be reopened until another is played."
      confirm="End session"
      onConfirm={params?.wasLeftRunning ? () => startAfresh({ leaveOutCurrent }) : end}
    >
      <HalfScored session={session} />
      {canLeaveOut(session) && (
        <SwitchRow {...unplayedWords(session)} value={leaveOutCurrent} onChange={setLeaveOutCurrent} />
      )}
    </Dialog>
  );
});
