import { useHistory } from '../../hooks/club/useHistory';
import { Banner } from '../ui/Banner';

/** Goes with figures across sessions, and says so if some sessions are missing from them. */
export function UnreadSessionsNotice() {
  const { failed, unreadable } = useHistory();
  if (!failed && !unreadable) return null;
  return <Banner tone="warning" text="Some past sessions could not be read, and are not counted here. See History." />;
}
