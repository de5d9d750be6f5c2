import { useIsFocused } from '@react-navigation/native';
import { useDeferredValue } from 'react';
import { formatOf } from '../../engine';
import { RollingPlay } from './RollingPlay';
import { WholeRounds } from './WholeRounds';

/** Behind a sheet or the preview, the screen follows a change after whatever is in front has shown it. */
export function LiveSession({ session }) {
  const late = useDeferredValue(session);
  const shown = useIsFocused() ? session : late;
  return formatOf(shown).courtByCourt ? <RollingPlay session={shown} /> : <WholeRounds session={shown} />;
}
