import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { DeleteButton } from '../../components/ui/DeleteButton';
import { EmptyState } from '../../components/ui/EmptyState';
import { Txt } from '../../components/ui/Txt';
import { useClubState } from '../../context/ClubContext';
import { usePastSession } from '../../hooks/club/useHistory';
import { SessionRecord } from './SessionRecord';

/** `params.view` names the view that it opens on. */
export function PastSessionScreen({ navigation, route: { params } }) {
  const { session, failed } = usePastSession(params.id);
  const deleteSessions = useClubState((state) => state.deleteSessions);

  function remove() {
    navigation.goBack();
    deleteSessions([params.id]);
  }
  const action = (
    <DeleteButton
      small
      variant="bare"
      subject="this session"
      consequence="Its rounds, scores and statistics are deleted for good."
      onConfirm={remove}
    />
  );

  return (
    <Screen title="Past session" onBack={navigation.goBack} action={action}>
      {session ? (
        <SessionRecord session={session} firstView={params.view} />
      ) : (
        <Page>
          {failed ? (
            <EmptyState
              icon="danger"
              tone="danger"
              title="This session could not be read"
              text="It has been left as it is. Go back and try again."
            />
          ) : (
            <Txt tone="muted">Loading…</Txt>
          )}
        </Page>
      )}
    </Screen>
  );
}
