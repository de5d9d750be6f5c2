import { useState } from 'react';
import { LongList } from '../../components/layout/LongList';
import { Screen } from '../../components/layout/Screen';
import { UnreadSessionsNotice } from '../../components/players/UnreadSessionsNotice';
import { Evidence } from '../../components/ratings/Evidence';
import { changeText } from '../../components/ratings/wording';
import { Button } from '../../components/ui/Button';
import { ListCard } from '../../components/ui/ListCard';
import { Badge } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useCourtsCrossed, useSuggestionAnswer, useSuggestions } from '../../hooks/roster/useRatings';
import { toggled } from '../../utils/collections';
import { formatNumber } from '../../utils/words';

const idOf = ({ playerId }) => playerId;

export function RatingsScreen({ navigation }) {
  // As they were when the list opened: what is answered is what was read, and no row goes while the screen slides away.
  const [suggestions] = useState(useSuggestions());
  const [ticked, setTicked] = useState(() => new Set(suggestions.map(idOf)));
  const courtsCrossedBy = useCourtsCrossed();
  const answer = useSuggestionAnswer();
  const isAll = ticked.size === suggestions.length;
  const accept = (ids) => answer(suggestions, ids) && navigation.goBack();

  const tickAll = (
    <Button
      small
      variant="bare"
      title={isAll ? 'Select none' : 'Select all'}
      onPress={() => setTicked(new Set(isAll ? [] : suggestions.map(idOf)))}
    />
  );
  const header = (
    <>
      <Txt kind="small" tone="muted">
        From your club’s scores, allowing for partners and opponents. Anyone left unticked keeps their rating.
      </Txt>
      <UnreadSessionsNotice />
    </>
  );
  const footer = (
    <Row wrap>
      <Button grow submits variant="secondary" title="Keep the old ones" onPress={() => accept([])} />
      <Button
        grow
        submits
        title={isAll ? 'Accept all' : `Accept ${formatNumber(ticked.size)}`}
        disabled={!ticked.size}
        onPress={() => accept([...ticked])}
      />
    </Row>
  );
  function renderItem({ item }) {
    const checked = ticked.has(item.playerId);
    return (
      <ListCard title={item.name} checked={checked} onPress={() => setTicked(toggled(ticked, item.playerId))}>
        <Badge kind="smallLabel" text={changeText(item)} tone={checked ? 'info' : 'muted'} />
        <Evidence suggestion={item} courts={courtsCrossedBy(item)} />
      </ListCard>
    );
  }

  return (
    <Screen title="Suggested ratings" onBack={navigation.goBack} action={tickAll} footer={footer}>
      <LongList header={header} data={suggestions} keyExtractor={idOf} renderItem={renderItem} />
    </Screen>
  );
}
