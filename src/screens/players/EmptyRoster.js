import { useNavigation } from '@react-navigation/native';
import { RestoreButton } from '../../components/backup/RestoreButton';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Txt } from '../../components/ui/Txt';
import { useActiveSession } from '../../hooks/session/useSession';
import { clearSetupDraft } from '../../hooks/session/useSetupDraft';
import { SpreadRow } from './SpreadRow';
import { useFileButtons } from './useFileButtons';

/** A first evening needs no roster: the list goes straight into set-up. */
function PlayingNow() {
  const { navigate } = useNavigation();
  if (useActiveSession()) return null;

  function pasteIntoSetup() {
    clearSetupDraft();
    navigate('Session');
    navigate('SetupPlayers');
    navigate('Paste', { tonight: 'setup', returnTo: 'SetupPlayers' });
  }

  return (
    <SpreadRow>
      <Txt tone="muted">Playing now?</Txt>
      <Button small variant="secondary" icon="play" title="Paste tonight’s list" onPress={pasteIntoSetup} />
    </SpreadRow>
  );
}

export function EmptyRoster({ onAdd }) {
  const { importing, pasting } = useFileButtons();
  return (
    <Screen>
      <Page>
        <HeaderCard eyebrow="Roster" title="Players" />
        <EmptyState
          icon="addPlayer"
          title="No players yet"
          text="Add them one by one, or bring in a list that you already have."
        >
          <Button icon="add" title="Add" onPress={onAdd} />
          <Button variant="secondary" {...importing} />
          <Button variant="ghost" {...pasting} />
        </EmptyState>
        <PlayingNow />
        <SpreadRow>
          <Txt tone="muted">Have a backup file?</Txt>
          <RestoreButton small />
        </SpreadRow>
      </Page>
    </Screen>
  );
}
