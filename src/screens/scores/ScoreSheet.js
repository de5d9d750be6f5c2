import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Page } from '../../components/layout/Page';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { namesOf } from '../../components/session/wording';
import { Button } from '../../components/ui/Button';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { courtOf, hasScore, setResult, winningScore } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSessionChange } from '../../hooks/session/useSession';

// With the key for more, each fills whole rows of five.
const USUAL_KEYS = 14;
const ALL_KEYS = 30;

/** The second tap of a quick score: the points of the team that lost to `winner`. */
export const ScoreSheet = withSession(function Score({ session, navigation, route: { params } }) {
  const { nameOf } = useLookups();
  const change = useSessionChange();
  const [keys, setKeys] = useState(USUAL_KEYS);
  const round = session.rounds.find(({ index }) => index === params.roundIndex);
  const game = round.games.find(({ courtId }) => courtId === params.courtId);
  const court = courtOf(session, round, game);
  const [winners, losers] = params.winner === 'A' ? [game.teamA, game.teamB] : [game.teamB, game.teamA];

  function choose(loserPoints) {
    const replaced = hasScore(game) && `The score on ${court.name} is now ${winningScore(loserPoints)}–${loserPoints}`;
    if (change((active) => setResult(active, { ...params, loserPoints }), replaced)) navigation.goBack();
  }

  return (
    <Sheet short title={`${namesOf(winners, nameOf)} won`}>
      <Page>
        <Txt tone="muted">{`How many points did ${namesOf(losers, nameOf)} get?`}</Txt>
        <Row wrap gap="xs">
          {Array.from({ length: keys }, (_, points) => (
            <Button
              key={points}
              submits
              variant="ghost"
              title={String(points)}
              style={styles.key}
              onPress={() => choose(points)}
            />
          ))}
          {keys < ALL_KEYS && (
            <Button variant="secondary" title={`${keys}+`} style={styles.key} onPress={() => setKeys(ALL_KEYS)} />
          )}
        </Row>
      </Page>
    </Sheet>
  );
});

const styles = StyleSheet.create({ key: { flexGrow: 1, flexBasis: '17%', minHeight: 56, paddingHorizontal: 0 } });
