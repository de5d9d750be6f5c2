import { HistoryProgress } from '../../components/history/HistoryProgress';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { UnreadSessionsNotice } from '../../components/players/UnreadSessionsNotice';
import { SuggestionsLine } from '../../components/ratings/SuggestionsLine';
import { Button } from '../../components/ui/Button';
import { Icon } from '../../components/ui/Icon';
import { Choice } from '../../components/ui/Pills';
import { Row, Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { without } from '../../utils/collections';
import { countOf } from '../../utils/words';
import { SpreadRow } from './SpreadRow';
import { useFileButtons } from './useFileButtons';

const ORDERS = Object.entries({ name: 'Name', rating: 'Rating', lastPlayed: 'Last played' });

/** Starts a selection. From then on it ticks or unticks everyone listed, and leaves the other ticks alone. */
function SelectButton({ matches, selected, onSelect, variant }) {
  const button = (title, idsAfter) => (
    <Button small variant={variant} icon="select" title={title} onPress={() => onSelect(new Set(idsAfter()))} />
  );
  const listed = () => matches.map(({ id }) => id);
  if (!selected) return button('Select', () => []);
  if (matches.every(({ id }) => selected.has(id))) return button('Select none', () => without([...selected], listed()));
  return button('Select all', () => [...selected, ...listed()]);
}

/** It scrolls away with the rows. During a search it is one line, so that the matches show above the keyboard. */
export function RosterHeader({ query, matches, order, onOrder, selected, onSelect }) {
  const fileButtons = useFileButtons();
  const selecting = { matches, selected, onSelect };
  const count = countOf(matches.length, 'player');

  if (query) {
    return (
      <SpreadRow>
        <Txt kind="smallLabel" tone="muted" level={1}>{`${count} found`}</Txt>
        {matches.length > 0 && <SelectButton variant="bare" {...selecting} />}
      </SpreadRow>
    );
  }
  return (
    <>
      <HeaderCard eyebrow={count} title="Players" action={<SelectButton variant="onHeader" {...selecting} />}>
        {!selected && (
          <Row wrap>
            {Object.values(fileButtons).map((button) => (
              <Button key={button.title} stacked variant="onHeader" {...button} />
            ))}
          </Row>
        )}
      </HeaderCard>
      <SuggestionsLine />
      <Row gap="xs">
        <Icon name="sort" tone="muted" size={17} />
        <Stack fill>
          <Choice label="Sort by" options={ORDERS} value={order} onChange={onOrder} />
        </Stack>
      </Row>
      {order === 'lastPlayed' && (
        <>
          <HistoryProgress />
          <UnreadSessionsNotice />
        </>
      )}
    </>
  );
}
