import { useIsFocused } from '@react-navigation/native';
import { useLayoutEffect, useMemo, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Messages } from '../../components/layout/Messages';
import { withSession } from '../../components/session/withSession';
import { Button, IconButton } from '../../components/ui/Button';
import { Choice } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useClubStore } from '../../context/ClubContext';
import { themedStyles } from '../../context/ThemeContext';
import { useToastState } from '../../context/ToastContext';
import { currentOf, formatOf, gamesInPlay, previewOf, sharedClock, timedGames, whyNoRound } from '../../engine';
import { useScreenOn } from '../../hooks/device/useScreenOn';
import { useCourtActions } from '../../hooks/session/useCourtActions';
import { useScoring } from '../../hooks/session/useScoring';
import { RADIUS, SPACE, TABLET_SHORT_SIDE, TOUCH } from '../../styles/theme';
import { BoardButtons, BoardClock } from './BoardButtons';
import { BoardNotices } from './BoardNotices';
import { BoardPage } from './BoardPage';
import { GAP } from './fit';
import { VIEWS } from './sections';
import { useBoard } from './useBoard';
import { usePages } from './usePages';

const OPTIONS = Object.keys(VIEWS).map((name) => [name, name]);

// Kept free under an upright Board, so that a message does not lay the courts out again under the next finger.
const MESSAGE_SLOT = TOUCH + GAP;

// The clock's size, and the heights of the bars. A phone on its side has room for only one.
const PHONE_CLOCK = { size: 40, width: 124 };
const LAYOUTS = {
  upright: { clock: PHONE_CLOCK, top: 56, bottom: MESSAGE_SLOT + TOUCH + 2 * GAP },
  turned: { clock: PHONE_CLOCK, top: 56, bottom: GAP },
  tablet: { clock: { size: 56, width: 176 }, top: 76, bottom: 52 + 2 * GAP },
};

const paddingFor = ({ top, bottom, left, right }) => ({
  paddingTop: top,
  paddingBottom: bottom,
  paddingLeft: left,
  paddingRight: right,
});

function layoutFor({ width, height }) {
  if (Math.min(width, height) >= TABLET_SHORT_SIDE) return 'tablet';
  return width > height ? 'turned' : 'upright';
}

/**
 * The room between the bars: [{ width, height }, onLayout]. It is worked out beforehand, so that the first frame is
 * whole, and measured after, since large text or a message takes some of it.
 */
function useRoom(insets, barsHeight) {
  const screen = useWindowDimensions();
  const isFocused = useIsFocused();
  const [measured, setMeasured] = useState(null);
  const room = measured ?? {
    width: screen.width - insets.left - insets.right - 2 * GAP,
    height: screen.height - insets.top - insets.bottom - barsHeight,
  };
  function onLayout({ nativeEvent: { layout } }) {
    // Under a sheet the message is gone for a moment, and the Board stays as it is.
    const hasChanged = layout.width !== room.width || (isFocused && layout.height !== room.height);
    if (layout.height && hasChanged) setMeasured(layout);
  }
  return [room, onLayout];
}

/** What the organiser did before may name a rating or have added to the roster, so it is neither shown nor undone here. */
function useCleanSlate() {
  const store = useClubStore();
  const dismissToast = useToastState((state) => state.dismiss);
  useLayoutEffect(() => {
    const { undos, setUndos } = store.getState();
    if (undos.length) setUndos([]);
    dismissToast();
  }, [store, dismissToast]);
}

/** Whether a whole round's preview shows, and the call that asks for it. Before the first round there is nothing else. */
function useShowsPreview(session) {
  const [wanted, setWanted] = useState(false);
  const exists = !formatOf(session).courtByCourt && Boolean(previewOf(session));
  return [exists && (wanted || !currentOf(session)), setWanted];
}

/** In place of a message: why there can be no next round or, where it `hasRoom`, how to score. */
function Hint({ session, hasRoom }) {
  const styles = useStyles();
  const blocker = !formatOf(session).courtByCourt && whyNoRound(session);
  const howToScore = hasRoom && session.scoring && gamesInPlay(session).length > 0;
  if (!blocker && !howToScore) return null;
  return (
    <Txt tone={blocker ? 'warning' : 'muted'} style={styles.hint}>
      {blocker || 'After your game, tap the team that won.'}
    </Txt>
  );
}

/**
 * Everyone's place, for propping up, and enough to run the evening. Players tap it, so it shows no rating, remark or
 * contact detail, and nothing on it ends the session or changes the roster.
 */
export const BoardScreen = withSession(function Board({ session, navigation }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const layout = layoutFor(useWindowDimensions());
  const { clock: clockSize, top, bottom } = LAYOUTS[layout];
  useScreenOn();
  useCleanSlate();

  const [view, setView] = useState(OPTIONS[0][0]);
  const [showsPreview, onShowPreview] = useShowsPreview(session);
  const [room, onLayout] = useRoom(insets, top + bottom);
  const clock = !showsPreview && sharedClock(session);
  const hasOwnClocks = !showsPreview && !clock && timedGames(session).length > 0;
  const { title, size, pages } = useBoard(session, view, room, { hasOwnClocks, showsPreview });
  const { page, turn, restart } = usePages(pages.length);
  const [courtActions, { onWin }] = [useCourtActions(), useScoring()];
  const actions = useMemo(() => ({ ...courtActions, onWin }), [courtActions, onWin]);

  // From a preview, Back goes to the round in play, as it does on the live screen.
  const back = () => (showsPreview && currentOf(session) ? onShowPreview(false) : navigation.goBack());
  function show(chosen) {
    setView(chosen);
    restart();
  }
  const views = (
    <>
      <Choice label="Show" options={OPTIONS} value={view} onChange={show} />
      {pages.length > 1 && (
        <Button small variant="ghost" title={`Page ${page + 1} of ${pages.length}`} meaning="turn" onPress={turn} />
      )}
    </>
  );
  const buttons = <BoardButtons small={layout !== 'tablet'} {...{ session, showsPreview, onShowPreview }} />;
  const showsTeams = !showsPreview && view === OPTIONS[0][0];
  const hint = <Hint session={session} hasRoom={layout !== 'turned' && showsTeams} />;

  return (
    <View role="main" aria-label="Board" style={[styles.screen, paddingFor(insets)]}>
      <Row wrap style={[styles.titleBar, { minHeight: top }]}>
        <IconButton icon="back" tone="text" label="Back" onPress={back} />
        <Txt kind="figure" level={1} style={styles.title}>
          {title}
        </Txt>
        {layout !== 'upright' && views}
        {clock && <BoardClock game={clock} gameMinutes={session.gameMinutes} {...clockSize} />}
        {layout === 'turned' && buttons}
      </Row>
      {showsPreview && <BoardNotices session={session} />}
      <View style={[styles.room, layout === 'turned' && styles.spaced]} onLayout={onLayout}>
        <BoardPage
          page={pages[page]}
          size={size}
          gameMinutes={hasOwnClocks ? session.gameMinutes : undefined}
          actions={actions}
        />
      </View>
      {layout === 'tablet' ? (
        <Row wrap style={[styles.bar, { minHeight: bottom }]}>
          <View style={styles.message}>
            <Messages besideContent offersUndo>
              {hint}
            </Messages>
          </View>
          {buttons}
        </Row>
      ) : (
        <View style={layout === 'upright' && styles.messageSlot}>
          <Messages offersUndo>{hint}</Messages>
        </View>
      )}
      {layout === 'upright' && (
        <Row wrap gap="xs" style={styles.bar}>
          {views}
          <Row wrap gap="xs" style={styles.atEnd}>
            {buttons}
          </Row>
        </Row>
      )}
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  titleBar: { alignContent: 'center', paddingLeft: SPACE.xs, paddingRight: GAP },
  title: { flexGrow: 1, flexBasis: 90 },
  room: { flex: 1, gap: GAP, marginHorizontal: GAP, overflow: 'hidden' },
  spaced: { marginBottom: GAP },
  bar: { alignContent: 'center', padding: GAP },
  message: { flexGrow: 1, flexShrink: 1, flexBasis: 300, borderRadius: RADIUS.tile, overflow: 'hidden' },
  messageSlot: { minHeight: MESSAGE_SLOT, justifyContent: 'center' },
  hint: { paddingHorizontal: GAP },
  atEnd: { flexShrink: 1, marginLeft: 'auto' },
}));
