import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AlarmSign } from '../../components/alarm/AlarmSign';
import { withSession } from '../../components/session/withSession';
import { Button, IconButton } from '../../components/ui/Button';
import { Choice } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { themedStyles, useTheme } from '../../context/ThemeContext';
import { sharedClock, timedGames } from '../../engine';
import { useScreenOn } from '../../hooks/device/useScreenOn';
import { SPACE, TOUCH } from '../../styles/theme';
import { BoardPage } from './BoardPage';
import { GAP } from './fit';
import { ClockLine } from './Line';
import { VIEWS } from './sections';
import { useBoard } from './useBoard';
import { usePages } from './usePages';

const OPTIONS = Object.keys(VIEWS).map((name) => [name, name]);
const CLOCK = { phone: { size: 40, width: 124 }, tablet: { size: 56, width: 200 } };
const BAR_HEIGHT = { phone: 56, tablet: 76, controls: TOUCH + 2 * GAP };

/**
 * The room between the bars: [{ width, height }, onLayout]. It is worked out beforehand, so that the first frame is
 * whole, and measured after, since large text or the alarm's sign takes some of it.
 */
function useRoom(insets, barsHeight) {
  const screen = useWindowDimensions();
  const [measured, setMeasured] = useState(null);
  const room = measured ?? {
    width: screen.width - insets.left - insets.right - 2 * GAP,
    height: screen.height - insets.top - insets.bottom - barsHeight,
  };
  function onLayout({ nativeEvent: { layout } }) {
    // A screen that is out of view measures nothing.
    if (layout.height) setMeasured(layout);
  }
  return [room, onLayout];
}

/** Everyone's place, for propping up or handing round. Nothing on it changes the session. */
export const BoardScreen = withSession(function Board({ session, navigation }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isFocused = useIsFocused();
  const { width, height } = useWindowDimensions();
  // A phone on its side is as wide as a tablet, but has no height to spare.
  const hasOneBar = useTheme().isTablet || width > height;
  const device = Math.min(width, height) < 600 ? 'phone' : 'tablet';
  useScreenOn();

  const [view, setView] = useState(OPTIONS[0][0]);
  const [room, onLayout] = useRoom(insets, BAR_HEIGHT[device] + (hasOneBar ? GAP : BAR_HEIGHT.controls));
  const clock = sharedClock(session);
  const hasOwnClocks = !clock && timedGames(session).length > 0;
  const { title, size, pages } = useBoard(session, view, room, hasOwnClocks);
  const { page, turn, restart } = usePages(pages.length);

  function show(chosen) {
    setView(chosen);
    restart();
  }
  const controls = (
    <Row wrap style={!hasOneBar && styles.controls}>
      <Choice label="Show" options={OPTIONS} value={view} onChange={show} />
      {pages.length > 1 && (
        <Button small variant="ghost" title={`Page ${page + 1} of ${pages.length}`} meaning="turn" onPress={turn} />
      )}
    </Row>
  );
  const edges = {
    paddingTop: insets.top,
    paddingBottom: insets.bottom + (hasOneBar ? GAP : 0),
    paddingLeft: insets.left,
    paddingRight: insets.right,
  };

  return (
    <View role="main" aria-label="Board" style={[styles.screen, edges]}>
      <Row style={[styles.titleBar, { minHeight: BAR_HEIGHT[device] }]}>
        <IconButton icon="back" tone="text" label="Back" onPress={navigation.goBack} />
        <Txt kind="figure" level={1} style={styles.fill}>
          {title}
        </Txt>
        {hasOneBar && controls}
        {clock && <ClockLine game={clock} gameMinutes={session.gameMinutes} align="right" {...CLOCK[device]} />}
      </Row>
      <View style={styles.room} onLayout={onLayout}>
        <BoardPage page={pages[page]} size={size} gameMinutes={hasOwnClocks ? session.gameMinutes : undefined} />
      </View>
      {!hasOneBar && controls}
      {isFocused && <AlarmSign />}
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  titleBar: { paddingLeft: SPACE.xs, paddingRight: SPACE.md },
  fill: { flex: 1 },
  room: { flex: 1, gap: GAP, marginHorizontal: GAP, overflow: 'hidden' },
  controls: { justifyContent: 'center', padding: GAP },
}));
