import { StyleSheet } from 'react-native';
import { Card } from '../../components/ui/Card';
import { Txt } from '../../components/ui/Txt';
import { attendanceOf } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { SPACE } from '../../styles/theme';

/** Players who are not on court, as a run of names after the reason. `noteOf` may say more of each. */
export function OffCourt({ title, tone, ids, noteOf }) {
  const { nameOf } = useLookups();
  if (!ids.length) return null;
  return (
    <Card role="group" aria-label={title} gap="none" style={styles.card}>
      <Txt kind="smallLabel" tone={tone} level={2}>
        {title}
      </Txt>
      {ids.map((id) => (
        <Txt key={id} kind="smallLabel">
          {nameOf(id)}
          {noteOf && <Txt kind="small" tone="muted">{` ${noteOf(id)}`}</Txt>}
        </Txt>
      ))}
    </Card>
  );
}

export function OnBreak({ session }) {
  return <OffCourt title="Paused" tone="muted" ids={attendanceOf(session).pausedIds} />;
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACE.lg,
    rowGap: 3,
    paddingVertical: SPACE.sm,
    paddingHorizontal: 10,
  },
});
