import { useActiveSession } from '../../hooks/session/useSession';

/** Gives a route the active session. Ending it empties the route a moment before that closes. */
export const withSession = (Route) =>
  function SessionRoute(props) {
    const session = useActiveSession();
    return session ? <Route session={session} {...props} /> : null;
  };
