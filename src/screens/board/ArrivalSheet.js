import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { ATTENDANCE_SENTENCES } from '../../club/attendanceWording';
import { Page } from '../../components/layout/Page';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { attendanceOf } from '../../engine';
import { useDrawTools } from '../../hooks/club/useLookups';
import { useAttendanceActions } from '../../hooks/session/useAttendanceActions';
import { sortByName } from '../../roster';
import { SPACE } from '../../styles/theme';

// Whoever has checked in walks off, and the Board must come back by itself.
const CLOSES_AFTER_MS = { answer: 5000, nothing: 30_000 };

/** Those who can check themselves in, each with the `action` that does it. */
export function awaited(session) {
  const { expectedIds, pausedIds } = attendanceOf(session);
  return [...expectedIds.map((id) => ({ id, action: 'arrive' })), ...pausedIds.map((id) => ({ id, action: 'resume' }))];
}

/** The Board's "I'm here". Its list is settled when it opens, so that no name moves from under the next finger. */
export const ArrivalSheet = withSession(function Arrival({ session, navigation }) {
  const tools = useDrawTools();
  const actions = useAttendanceActions();
  const isFocused = useIsFocused();
  const [people] = useState(() => sortByName(awaited(session).map((one) => ({ ...one, name: tools.nameOf(one.id) }))));
  const [latest, setLatest] = useState(null);
  const { activeIds } = attendanceOf(session);

  useEffect(() => {
    if (!isFocused) return undefined;
    const timeout = setTimeout(navigation.goBack, CLOSES_AFTER_MS[latest ? 'answer' : 'nothing']);
    return () => clearTimeout(timeout);
  }, [isFocused, latest, navigation]);

  const answer = latest && ATTENDANCE_SENTENCES[latest.action](session, tools, latest.id);
  return (
    <Sheet short title="I’m here">
      <Stack role="status" style={styles.answer}>
        {answer ? <Banner large tone="success" text={answer} /> : <Txt tone="muted">Tap your name.</Txt>}
      </Stack>
      <Page>
        <Row wrap>
          {people.map((one) => {
            const isHere = activeIds.includes(one.id);
            return (
              <Button
                key={one.id}
                variant="ghost"
                icon={isHere ? 'done' : undefined}
                title={one.name}
                disabled={isHere}
                style={styles.name}
                onPress={() => actions[one.action](one.id) && setLatest(one)}
              />
            );
          })}
        </Row>
      </Page>
    </Sheet>
  );
});

const styles = StyleSheet.create({
  answer: { minHeight: 72, justifyContent: 'center', paddingHorizontal: SPACE.lg },
  name: { flexGrow: 1, flexBasis: 160, minHeight: 56 },
});
