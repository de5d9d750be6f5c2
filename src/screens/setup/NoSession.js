import { useNavigation } from '@react-navigation/native';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { useUnfinishedSetup } from '../../hooks/session/useSetupDraft';
import { ReopenOffer } from './ReopenOffer';

export function NoSession() {
  const { navigate } = useNavigation();
  const { exists, takeUp } = useUnfinishedSetup();

  function start() {
    takeUp();
    navigate('SetupPlayers');
  }

  return (
    <Screen>
      <Page>
        <HeaderCard eyebrow="Club evening" title="Session" />
        <EmptyState
          icon="session"
          title="Ready to play?"
          text={
            exists
              ? 'The players and courts that you chose are as you left them.'
              : 'Choose who is here and your courts. Latecomers can join at any time.'
          }
        >
          <Button icon="play" title="Start session" onPress={start} />
        </EmptyState>
        <ReopenOffer />
      </Page>
    </Screen>
  );
}
