import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { useActiveSession } from '../../hooks/session/useSession';
import { clearSetupDraft } from '../../hooks/session/useSetupDraft';
import { LiveSession } from './LiveSession';

export function SessionScreen({ navigation }) {
  const session = useActiveSession();
  if (session) return <LiveSession session={session} />;

  function start() {
    clearSetupDraft();
    navigation.navigate('SetupPlayers');
  }

  return (
    <Screen>
      <Page>
        <HeaderCard eyebrow="Club evening" title="Session" />
        <EmptyState
          icon="session"
          title="Ready to play?"
          text="Choose who is here and your courts. Latecomers can join at any time."
        >
          <Button icon="play" title="Start session" onPress={start} />
        </EmptyState>
      </Page>
    </Screen>
  );
}
