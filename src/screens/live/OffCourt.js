import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { lineUpOf } from '../../club/lineUp';
import { useCardSize } from '../../components/session/cardSize';
import { Seats } from '../../components/session/Seats';
import { benchNote } from '../../components/session/wording';
import { Card } from '../../components/ui/Card';
import { Txt } from '../../components/ui/Txt';
import { useDrawTools } from '../../hooks/club/useLookups';
import { SPACE } from '../../styles/theme';

// A tap on these does something: it swaps who is named, or cancels a rest.
const TAPPED = ['upNext', 'resting'];

function Bench({ bench, nameOf, noteOf, seating }) {
  const { kind, title, tone, playerIds } = bench;
  const [label, aside] = useCardSize().teamsHeight ? ['name', 'body'] : ['smallLabel', 'small'];
  const isTapped = seating && TAPPED.includes(kind);
  const note = benchNote(bench);
  const heading = (
    <Txt kind={label} tone={tone} level={2}>
      {title}
    </Txt>
  );
  const remark = note && (
    <Txt kind="small" tone="muted">
      {note}
    </Txt>
  );
  const nameAndNote = (id) => (
    <Txt key={id} kind={label}>
      {nameOf(id)}
      {noteOf?.(id) && <Txt kind={aside} tone="muted">{` ${noteOf(id)}`}</Txt>}
    </Txt>
  );

  return (
    <Card role="group" aria-label={title} gap="none" style={[styles.card, isTapped && styles.low]}>
      {isTapped ? (
        <>
          <View style={styles.words}>
            {heading}
            {remark}
          </View>
          <Seats ids={playerIds} seating={seating} noteOf={noteOf} kind={label} style={styles.seats} />
        </>
      ) : (
        <>
          {heading}
          {playerIds.map(nameAndNote)}
          {remark}
        </>
      )}
    </Card>
  );
}

/** The line-up's benches, each a run of names after its title. `noteOf` may say more of a player. */
export function OffCourt({ session, ...props }) {
  const tools = useDrawTools();
  const { benches } = useMemo(() => lineUpOf(session, tools), [session, tools]);
  return benches.map((bench) => <Bench key={bench.kind} bench={bench} nameOf={tools.nameOf} {...props} />);
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: SPACE.lg,
    rowGap: 3,
    paddingVertical: SPACE.dense,
    paddingHorizontal: 10,
  },
  low: { columnGap: SPACE.sm, paddingVertical: 3 },
  words: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 150,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    columnGap: SPACE.sm,
  },
  seats: { flexGrow: 20, flexShrink: 1, flexBasis: 320 },
});
