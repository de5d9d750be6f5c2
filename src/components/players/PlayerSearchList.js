import { useEffect, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { useTopOn } from '../../hooks/ui/useTopOn';
import { findByName, prepareSearch, searchPlayers, tidyLine } from '../../roster';
import { SPACE } from '../../styles/theme';
import { LongList } from '../layout/LongList';
import { SearchBox } from '../ui/Field';
import { Row, Stack } from '../ui/Stack';

// The offer to add a name comes after this many matches at most. After more it would be out of sight, so it goes first.
const FEW_MATCHES = 4;
// Once the list is drawn, and before a thumb can reach the search box.
const PREPARE_AFTER_MS = 600;

const asFound = (players) => players;
const keyOf = (item) => item.id;

/**
 * The one searchable list of players, drawn `as` a LongList or a List. `arrange(matches, query)` gives its items.
 * `top` stays in view with the search box, and `header` scrolls with the rows. Either may be a function of
 * { query, matches }, to make way for a search.
 * `renderNewName({ name, nothingFound, compact, clear, ref })` offers to add a searched name that nobody has.
 * With nothing found, Enter calls the `add` of that `ref`, and leaves the keyboard up for the next name.
 * `onStranger` is told the typed name while it matches nobody, and otherwise ''.
 */
export function PlayerSearchList({
  as: Rows = LongList,
  players,
  arrange = asFound,
  top,
  header,
  besideSearch,
  placeholder = 'Search',
  renderNewName,
  onStranger,
  footer,
  ...props
}) {
  const [typed, setTyped] = useState('');
  const query = tidyLine(typed);
  const matches = useMemo(() => searchPlayers(players, query), [players, query]);
  const items = useMemo(() => arrange(matches, query), [arrange, matches, query]);
  useEffect(() => {
    const timeout = setTimeout(prepareSearch, PREPARE_AFTER_MS, players);
    return () => clearTimeout(timeout);
  }, [players]);

  const rows = useTopOn(query);
  const [newName, setNewName] = useState(null);

  const [nothingFound, compact] = [!matches.length, matches.length > FEW_MATCHES];
  const stranger = nothingFound ? query : '';
  useEffect(() => {
    onStranger?.(stranger);
  }, [onStranger, stranger]);

  const isNewName = Boolean(query) && !findByName(matches, query);
  const offer =
    isNewName && renderNewName?.({ name: query, nothingFound, compact, clear: () => setTyped(''), ref: setNewName });
  const drawn = (part) => (typeof part === 'function' ? part({ query, matches }) : part);
  const [ownHeader, firstOffer] = [drawn(header), compact && offer];

  return (
    <>
      <Stack gap="sm" style={styles.pinned}>
        {drawn(top)}
        <Row>
          <SearchBox
            placeholder={placeholder}
            value={typed}
            onChangeText={setTyped}
            blurOnSubmit={!stranger}
            onSubmitEditing={() => stranger && newName?.add()}
          />
          {besideSearch}
        </Row>
      </Stack>
      <Rows
        ref={rows}
        data={items}
        keyExtractor={keyOf}
        header={
          (ownHeader || firstOffer) && (
            <>
              {ownHeader}
              {firstOffer}
            </>
          )
        }
        footer={(!compact && offer) || footer}
        {...props}
      />
    </>
  );
}

const styles = StyleSheet.create({
  pinned: { paddingHorizontal: SPACE.lg, paddingTop: SPACE.md, paddingBottom: SPACE.xs },
});
