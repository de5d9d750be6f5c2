import { useNavigation } from '@react-navigation/native';
import { reopenSession, whyNotReopen } from '../../club/sessions';
import { Button } from '../../components/ui/Button';
import { useClubState, useClubStore } from '../../context/ClubContext';
import { useClubChange } from '../../hooks/club/useClubChange';

/** Shown only on a session that can be reopened. */
export function ReopenButton({ session }) {
  const navigation = useNavigation();
  const store = useClubStore();
  const changeClub = useClubChange();
  const refusal = useClubState(({ club, history }) => whyNotReopen(club, session, history.sessions));
  if (refusal) return null;

  function reopen() {
    const reopened = changeClub((club) => reopenSession(club, session, store.getState().history.sessions, Date.now()));
    if (reopened) navigation.popTo('Tabs', { screen: 'Session' });
  }

  return <Button small variant="onHeader" icon="undo" title="Reopen" onPress={reopen} />;
}
