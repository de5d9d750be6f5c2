import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { FreeCourtOffer } from '../../components/session/FreeCourtOffer';
import { RoundNotices } from '../../components/session/RoundNotices';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { currentOf, gamesInPlay, hasRun, timedGames, whyNoRound } from '../../engine';
import { useNextRound } from '../../hooks/session/useNextRound';
import { useTimers } from '../../hooks/session/useTimers';
import { liveGame } from './LiveGame';
import { LiveShell, PlaceButtons } from './LiveShell';
import { OffCourt } from './OffCourt';
import { useHasRail } from './useLiveLayout';

const isRunning = (game) => Boolean(game.timerStartedAt);

// Two groups of buttons, which share a row where there is room.
const GROUP = { flexGrow: 1, flexShrink: 1, flexBasis: 340, alignItems: 'stretch' };

const TimerButtons = memo(function TimerButtons({ canStart, canPause, canReset }) {
  const { start, pause, reset } = useTimers();
  const size = useHasRail() ? { stacked: true } : { small: true, grow: true };
  return (
    <Row wrap gap="xs" style={GROUP}>
      <Button {...size} variant="ghost" icon="reset" title="Reset" disabled={!canReset} onPress={reset} />
      <Button {...size} variant="ghost" icon="pause" title="Pause" disabled={!canPause} onPress={pause} />
      <Button {...size} variant="secondary" icon="play" title="Start timer" disabled={!canStart} onPress={start} />
    </Row>
  );
});

const NextRoundButton = memo(function NextRoundButton({ disabled, openPreview }) {
  const { navigate } = useNavigation();
  return <Button grow title="Next round" disabled={disabled} onPress={() => openPreview() && navigate('Preview')} />;
});

/** The live screen while all courts start together. */
export const WholeRounds = memo(function WholeRounds({ session }) {
  const round = currentOf(session);
  const blocker = whyNoRound(session);
  const openPreview = useNextRound(session);
  const clocks = timedGames(session).map(({ game }) => game);

  const notices = round ? (
    <RoundNotices key={round.index} session={session} round={round} />
  ) : (
    <EmptyState icon="session" title="No round yet" text="Tap Next round to see the first pairings." />
  );
  const footer = (
    <>
      <FreeCourtOffer session={session} />
      {blocker && (
        <Txt kind="smallLabel" tone="warning" role="status">
          {blocker}
        </Txt>
      )}
      <Row wrap>
        {clocks.length > 0 && (
          <TimerButtons
            canStart={!clocks.every(isRunning)}
            canPause={clocks.some(isRunning)}
            canReset={clocks.some(hasRun)}
          />
        )}
        <Row wrap gap="xs" style={GROUP}>
          <PlaceButtons />
          <NextRoundButton disabled={Boolean(blocker)} openPreview={openPreview} />
        </Row>
      </Row>
    </>
  );

  return (
    <LiveShell
      session={session}
      title={round ? `Round ${round.index}` : 'Session'}
      // A new round starts at the top, at its first court.
      topOn={round?.index}
      notices={notices}
      cards={gamesInPlay(session).map((match) => liveGame(session, match))}
      offCourt={round && <OffCourt session={session} />}
      footer={footer}
    />
  );
});
