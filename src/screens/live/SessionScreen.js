import { useDeferredValue } from 'react';
import { useActiveSession } from '../../hooks/session/useSession';
import { NoSession } from '../setup/NoSession';
import { LiveSession } from './LiveSession';

export function SessionScreen({ navigation }) {
  const session = useActiveSession();
  // A session that begins behind its first preview has its screen built after that preview has been drawn.
  const hasSettled = useDeferredValue(Boolean(session));
  return session && (hasSettled || navigation.isFocused()) ? <LiveSession session={session} /> : <NoSession />;
}
