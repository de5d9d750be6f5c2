import { useIsFocused } from '@react-navigation/native';
import { useDeferredValue } from 'react';
import { formatOf } from '../../engine';
import { RollingPlay } from './RollingPlay';
import { WholeRounds } from './WholeRounds';

/** Behind a sheet or the preview, the screen is drawn, and follows a change, after whatever is in front has been. */
export function LiveSession({ session }) {
  const late = useDeferredValue(session, null);
  const shown = useIsFocused() ? session : late;
  if (!shown) return null;
  return formatOf(shown).courtByCourt ? <RollingPlay session={shown} /> : <WholeRounds session={shown} />;
}
