import { useImperativeHandle } from 'react';
import { FlatList, useWindowDimensions } from 'react-native';
import { useTopOn } from '../../hooks/ui/useTopOn';
import { layoutOf, SCROLLING } from './scrollProps';

const TITLES = { key: 'titles' };
const FOOTER = { key: 'footer' };
// The least that a shell takes of the window: a title bar, and a footer or the gap above a sheet.
const SHELL_HEIGHT = 100;

// The rows past the first screenful are drawn when the browser is idle. After a tap that animates nothing, Chromium may
// not notice that it is until it draws another frame.
const askForFrame = () => requestAnimationFrame(() => {});

/**
 * A session's list. No row is reused for another item, so an input never moves to another game. `titles` stay in view.
 * The first screenful, judged by the least `rowHeight`, is drawn with the tap that opens the list.
 * It goes back to its top whenever `topOn` changes.
 */
export function List({
  header,
  titles,
  footer,
  data,
  renderItem,
  keyExtractor,
  rowHeight = 64,
  dense,
  topOn,
  ref,
  ...props
}) {
  const list = useTopOn(topOn);
  useImperativeHandle(ref, () => list.current, [list]);
  const screenful = Math.ceil((useWindowDimensions().height - SHELL_HEIGHT) / rowHeight);
  // As a row, the footer too is drawn only when it is near.
  const { ListFooterComponent: lastRow, ...layout } = layoutOf({ header, footer, dense });
  const above = titles ? [TITLES] : [];

  function rowOf({ item, index }) {
    if (item === TITLES) return titles;
    return item === FOOTER ? lastRow : renderItem({ item, index: index - above.length });
  }

  return (
    <FlatList
      ref={list}
      data={above.concat(data, footer ? FOOTER : [])}
      keyExtractor={(item) => (item === TITLES || item === FOOTER ? item.key : keyExtractor(item))}
      renderItem={rowOf}
      stickyHeaderIndices={titles ? [header ? 1 : 0] : undefined}
      initialNumToRender={screenful}
      windowSize={3}
      onContentSizeChange={askForFrame}
      // Android would detach a focused input, or sticky titles, as they leave the screen.
      removeClippedSubviews={false}
      {...layout}
      {...SCROLLING}
      {...props}
    />
  );
}
