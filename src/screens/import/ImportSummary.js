import { LongList } from '../../components/layout/LongList';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { ListCard } from '../../components/ui/ListCard';
import { Txt } from '../../components/ui/Txt';
import { useToast } from '../../context/ToastContext';
import { useImportActions } from '../../hooks/roster/useImportActions';
import { countOf } from '../../utils/words';
import { titleOf } from './wording';

const renderSkipped = ({ item }) => (
  <ListCard title={titleOf(item)} detail={`Row ${item.line}: ${item.reason ?? 'Not ticked'}`} />
);

export function ImportSummary({ receipt, skipped, navigation }) {
  const { undoImport } = useImportActions();
  const toast = useToast();
  const { pasted, added, updated } = receipt;
  const unchanged = pasted.length - added - updated;
  const aboutUnchanged = unchanged ? `${countOf(unchanged, 'player')} needed no change. ` : '';
  const leave = () => navigation.popTo('Tabs');
  const makeGroup = () => navigation.navigate('GroupEdit', { playerIds: pasted.map(({ playerId }) => playerId) });

  function undo() {
    undoImport(receipt);
    toast('The import was undone');
    leave();
  }

  const header = (
    <>
      <EmptyState
        icon="success"
        tone="success"
        title={`${added} added, ${updated} updated, ${skipped.length} skipped`}
        text={`${aboutUnchanged}You can undo this until you leave this screen.`}
      >
        <Button variant="secondary" icon="groups" title="Make a group of these" onPress={makeGroup} />
        <Button variant="ghost" icon="undo" title="Undo" onPress={undo} />
      </EmptyState>
      {skipped.length > 0 && (
        <Txt kind="heading" level={2}>
          Skipped rows
        </Txt>
      )}
    </>
  );

  return (
    <Screen title="Imported" onBack={leave} footer={<Button title="Done" onPress={leave} />}>
      <LongList header={header} data={skipped} keyExtractor={({ key }) => String(key)} renderItem={renderSkipped} />
    </Screen>
  );
}
