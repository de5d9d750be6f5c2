import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { whyNotReopen } from '../../club/reopening';
import { Button } from '../../components/ui/Button';
import { useClubState } from '../../context/ClubContext';
import { useReopen } from '../../hooks/session/useReopen';

/** Shown only on a session that can be reopened. */
export function ReopenButton({ session }) {
  const navigation = useNavigation();
  const reopen = useReopen();
  const [now] = useState(Date.now);
  const refusal = useClubState(({ club, history }) => whyNotReopen(club, session, history.sessions, now));
  if (refusal) return null;

  const playOn = () => reopen(session) && navigation.popTo('Tabs', { screen: 'Session' });
  return <Button small variant="onHeader" icon="undo" title="Reopen" onPress={playOn} />;
}
