import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { LongList } from '../../components/layout/LongList';
import { ListHeading } from '../../components/players/ListHeading';
import { Txt } from '../../components/ui/Txt';
import { useLatest } from '../../hooks/ui/useLatest';
import { answersFor, bestAnswers, sectionsOf } from '../../roster';
import { SPACE, TOUCH } from '../../styles/theme';
import { countOf, formatNumber } from '../../utils/words';
import { ImportRow } from './ImportRow';

// As tall as its button, so that no row moves when that goes.
const HEADING = { minHeight: TOUCH, justifyContent: 'center', marginBottom: SPACE.xs };

/** The rows under their headings. A heading offers to accept, in one tap, every likely answer below it. */
function itemsOf(sections, rows) {
  return sections.flatMap(({ title, keys }) => {
    const its = keys.map((key) => rows[key]);
    return title ? [{ key: title, below: its }, ...its] : its;
  });
}

export function ImportRows({ plan: { rows, emptyLines, isTicked, toggle }, source: { pasted, names }, header }) {
  const navigation = useNavigation();
  // The order is fixed at first sight, so that no row moves away when it is settled.
  const [sections] = useState(() => sectionsOf(rows, pasted));
  const items = useMemo(() => itemsOf(sections, rows), [sections, rows]);

  const accept = (answers) => navigation.setParams({ names: { ...names, ...answers } });
  const answer = useLatest((row, name) => accept(answersFor(row, name, rows)));
  // Ticking a row that may be a member answers who it is.
  const tick = useLatest((row) =>
    row.unsure && row.suggestions?.length ? answer(row, row.answer ?? row.player.name) : toggle(row),
  );
  const correct = useLatest(({ key, player, label, source }) =>
    navigation.navigate('RowNameDialog', { names, rowKey: key, name: player?.name ?? label, source: source ?? label }),
  );

  function renderItem({ item }) {
    if (item.status) {
      return <ImportRow row={item} ticked={isTicked(item)} onToggle={tick} onAnswer={answer} onCorrect={correct} />;
    }
    const answers = bestAnswers(item.below.filter((row) => !isTicked(row)));
    const count = Object.keys(answers).length;
    const title = `Accept ${formatNumber(count)}`;
    const action = count > 1 && {
      title,
      label: `${title}: ${item.key}`,
      variant: 'secondary',
      submits: true,
      onPress: () => accept(answers),
    };
    return (
      <View style={HEADING}>
        <ListHeading text={item.key} action={action} />
      </View>
    );
  }
  const footer = emptyLines > 0 && (
    <Txt
      kind="small"
      tone="muted"
    >{`Left out: ${countOf(emptyLines, 'line')} with no name, such as an empty place.`}</Txt>
  );

  return (
    <LongList
      header={header}
      footer={footer}
      data={items}
      keyExtractor={({ key }) => String(key)}
      getItemType={({ status = 'heading' }) => status}
      renderItem={renderItem}
    />
  );
}
