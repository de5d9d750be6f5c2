import { useActiveSession } from '../../hooks/session/useSession';
import { NoSession } from '../setup/NoSession';
import { LiveSession } from './LiveSession';

export function SessionScreen() {
  const session = useActiveSession();
  return session ? <LiveSession session={session} /> : <NoSession />;
}
