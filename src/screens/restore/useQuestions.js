import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { toggled, without } from '../../utils/collections';
import { formatNumber } from '../../utils/words';
import { namesakeText, titleOf } from './wording';

// A longer list stays folded until it is asked for.
const SHOWN_AT_ONCE = 3;

/**
 * The rows in which the organiser can overrule a join: what was deleted, and who only shares a name.
 * Each has a `key`, and is a `heading` with any `action`, or the props of a ListCard.
 */
export function useQuestions(notes, { keptIds, names }) {
  const navigation = useNavigation();
  const [unfolded, setUnfolded] = useState(new Set());

  const deletedRow = ({ keptId, kind, ...note }) => ({
    title: titleOf(note),
    detail: `Tick to keep this ${kind}`,
    checked: keptIds.includes(keptId),
    onPress: () =>
      navigation.setParams({ keptIds: keptIds.includes(keptId) ? without(keptIds, [keptId]) : [...keptIds, keptId] }),
  });

  function namesakeRow(note) {
    const { id, namesakeId, kind, name, isRenamed } = note;
    const { [id]: _given, ...others } = names;
    return {
      title: name,
      detail: namesakeText(note),
      checked: isRenamed,
      onPress: isRenamed
        ? () => navigation.setParams({ names: others })
        : () => navigation.navigate('NamesakeDialog', { id: namesakeId, kind, name, names }),
    };
  }

  function section(heading, own, rowOf) {
    if (!own.length) return [];
    const isLong = own.length > SHOWN_AT_ONCE;
    const isShown = !isLong || unfolded.has(heading);
    const title = isShown ? 'Hide' : `Show all ${formatNumber(own.length)}`;
    const action = isLong && { title, onPress: () => setUnfolded(toggled(unfolded, heading)) };
    const rows = isShown ? own.map((note) => ({ key: `${heading} ${note.id}`, ...rowOf(note) })) : [];
    return [{ key: heading, heading, action }, ...rows];
  }

  const deleted = notes.filter(({ keptId }) => keptId);
  const namesakes = notes.filter(({ namesakeId, isRenamed }) => namesakeId || isRenamed);
  return [
    ...section('Deleted on one device', deleted, deletedRow),
    ...section('Same name, taken to be the same', namesakes, namesakeRow),
  ];
}
