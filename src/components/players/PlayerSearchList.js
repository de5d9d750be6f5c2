import { useEffect, useImperativeHandle, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { useTopOn } from '../../hooks/ui/useTopOn';
import { findByName, mayBeName, prepareSearch, searchPlayers, tidyLine } from '../../roster';
import { SPACE } from '../../styles/theme';
import { LongList } from '../layout/LongList';
import { SearchBox } from '../ui/Field';
import { Row, Stack } from '../ui/Stack';
import { Txt } from '../ui/Txt';

// The offer to add a name comes after this many matches at most. After more it would be out of sight, so it goes first.
const FEW_MATCHES = 4;
// Once the list is drawn, and before a thumb can reach the search box.
const PREPARE_AFTER_MS = 600;

const asFound = (players) => players;
const keyOf = (item) => item.id;
const NO_SEARCH = { typed: '' };
const NOBODY_HAS_IT = <Txt tone="muted">No name, e-mail or phone has that text.</Txt>;

/**
 * The one searchable list of players, drawn `as` a LongList or a List. `arrange(matches, query)` gives its items.
 * `top` stays in view with the search box, and `header` scrolls with the rows. Either may be a function of
 * { query, matches, stranger }, to make way for a search.
 * `renderNewName({ name, nothingFound, compact, details, onDetails, clear, ref })` offers to add a searched name that
 * nobody has. With nothing found, Enter calls the `add` of that `ref`, and leaves the keyboard up for the next name.
 * That name is the `stranger`, and `onStranger` is told it, until the search has been answered through this list's `ref`:
 * by `clear()`; by `answer()`, which leaves the rows as they are; or by `pick()`, which clears only for a single match.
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
  ref,
  ...props
}) {
  const [{ typed, details, isAnswered }, setSearch] = useState(NO_SEARCH);
  const update = (changes) => setSearch((search) => ({ ...search, ...changes }));
  const clear = () => setSearch(NO_SEARCH);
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
  const isNewName = Boolean(query) && mayBeName(query) && !findByName(matches, query);
  const [stranger, addsOnEnter] = [isNewName && !isAnswered ? query : '', isNewName && nothingFound];
  useEffect(() => {
    onStranger?.(stranger);
  }, [onStranger, stranger]);
  const answer = () => stranger && update({ isAnswered: true });
  useImperativeHandle(ref, () => ({ clear, answer, pick: query && matches.length === 1 ? clear : answer }));

  const onDetails = (changed) => update({ details: changed });
  const offer = isNewName
    ? renderNewName?.({ name: query, nothingFound, compact, details, onDetails, clear, ref: setNewName })
    : Boolean(query && renderNewName) && nothingFound && NOBODY_HAS_IT;
  const drawn = (part) => (typeof part === 'function' ? part({ query, matches, stranger }) : part);
  const [ownHeader, firstOffer] = [drawn(header), compact && offer];

  return (
    <>
      <Stack gap="sm" style={styles.pinned}>
        {drawn(top)}
        <Row>
          <SearchBox
            placeholder={placeholder}
            value={typed}
            onChangeText={(text) => update({ typed: text, isAnswered: false })}
            blurOnSubmit={!addsOnEnter}
            onSubmitEditing={() => addsOnEnter && newName?.add()}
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
