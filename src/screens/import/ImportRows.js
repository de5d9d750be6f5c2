import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { LongList } from '../../components/layout/LongList';
import { Txt } from '../../components/ui/Txt';
import { useLatest } from '../../hooks/ui/useLatest';
import { SPACE } from '../../styles/theme';
import { countOf } from '../../utils/words';
import { ImportRow } from './ImportRow';

const SECTIONS = ['To check', 'On the list', 'Other lines'];
const HEADING = { marginVertical: SPACE.sm };

function sectionOf({ aside, reason }) {
  if (aside) return 'Other lines';
  return reason ? 'To check' : 'On the list';
}

/** A pasted list's headings and rows' keys: first what needs an answer, and last what is probably chat. */
function bySection(rows) {
  if (rows.every(({ reason }) => !reason)) return rows.map(({ key }) => key);
  return SECTIONS.flatMap((section) => {
    const keys = rows.filter((row) => sectionOf(row) === section).map(({ key }) => key);
    return keys.length ? [section, ...keys] : [];
  });
}

export function ImportRows({ plan: { rows, emptyLines, isTicked, toggle }, source: { pasted, names }, header }) {
  const navigation = useNavigation();
  // The order is fixed at first sight, so that no row moves away when it is settled.
  const [order] = useState(() => pasted && bySection(rows));
  const items = useMemo(() => (order ? order.map((key) => rows[key] ?? { key }) : rows), [order, rows]);

  const rename = useLatest(({ key }, name) => navigation.setParams({ names: { ...names, [key]: name } }));
  const correct = useLatest(({ key, player, label, source }) =>
    navigation.navigate('RowNameDialog', { names, rowKey: key, name: player?.name ?? label, source: source ?? label }),
  );
  const renderItem = ({ item }) =>
    item.status ? (
      <ImportRow row={item} ticked={isTicked(item)} onToggle={toggle} onRename={rename} onCorrect={correct} />
    ) : (
      <Txt kind="smallLabel" tone="muted" level={3} style={HEADING}>
        {item.key}
      </Txt>
    );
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
