import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Screen } from '../../components/layout/Screen';
import { CardSize } from '../../components/session/cardSize';
import { SharedClock } from '../../components/session/Clocks';
import { CourtList } from '../../components/session/CourtList';
import { Button } from '../../components/ui/Button';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { attendanceOf, formatOf, gamesInPlay, hasScore, sharedClock } from '../../engine';
import { SPACE } from '../../styles/theme';
import { countOf } from '../../utils/words';
import { StaleSessionBanner } from './StaleSessionBanner';
import { useLiveLayout } from './useLiveLayout';

// A card's height, and its part of the header, the buttons and the tabs.
const ROOM_A_CARD = 130;

const PLACES = [
  ['Players', 'addPlayer', 'PlayersSheet'],
  ['Stats', 'stats', 'StatsSheet'],
  ['Board', 'board', 'Board'],
  ['More', 'more', 'MoreSheet'],
];

export const PlaceButtons = memo(function PlaceButtons() {
  const { navigate } = useNavigation();
  return PLACES.map(([title, icon, route]) => (
    <Button key={route} stacked variant="ghost" icon={icon} title={title} onPress={() => navigate(route)} />
  ));
});

const EndButton = memo(function EndButton({ variant }) {
  const { navigate } = useNavigation();
  return <Button small variant={variant} title="End session" onPress={() => navigate('EndSessionDialog')} />;
});

function Heading({ session, title, inRail }) {
  const clock = sharedClock(session);
  if (inRail) {
    return (
      <Row gap="xs" style={styles.inRail}>
        <Stack fill gap="none">
          <Txt kind="label" level={1}>
            {title}
          </Txt>
          {clock && <SharedClock game={clock} gameMinutes={session.gameMinutes} kind="figure" tone="text" />}
        </Stack>
        <EndButton variant="bare" />
      </Row>
    );
  }
  const action = (
    <>
      {clock && <SharedClock game={clock} gameMinutes={session.gameMinutes} kind="clock" tone="onHeader" />}
      <EndButton variant="onHeader" />
    </>
  );
  return <HeaderCard low eyebrow={countOf(attendanceOf(session).headCount, 'player')} title={title} action={action} />;
}

/**
 * The live screen of every format: the header, `notices`, a card a court, who is `offCourt`, and a `footer`.
 * Other props go to the CourtList.
 */
export function LiveShell({ session, title, notices, cards, offCourt, footer, ...list }) {
  const { hasRail, columns, cardSize } = useLiveLayout(cards.length, formatOf(session).courtByCourt);
  const heading = <Heading session={session} title={title} inRail={hasRail} />;
  const header = (
    <>
      {!hasRail && heading}
      <StaleSessionBanner session={session} />
      {notices}
    </>
  );
  const isFirstToScore =
    session.scoring && gamesInPlay(session).length > 0 && !session.rounds.some(({ games }) => games.some(hasScore));
  const below = (
    <>
      {offCourt}
      {isFirstToScore && (
        <Txt kind="small" tone="muted">
          To score a game, tap the team that won.
        </Txt>
      )}
    </>
  );
  return (
    <Screen wide offersUndo rail={hasRail && heading} footer={footer}>
      <CardSize value={cardSize}>
        <CourtList
          rowHeight={ROOM_A_CARD}
          columns={columns}
          header={header}
          sections={[cards]}
          footer={below}
          {...list}
        />
      </CardSize>
    </Screen>
  );
}

const styles = StyleSheet.create({ inRail: { paddingLeft: SPACE.sm, paddingVertical: SPACE.xs } });
