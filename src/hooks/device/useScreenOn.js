import { useEffect } from 'react';
import { holdScreenOn } from '../../services/platform/screenOn';
import { useAwaitsFirstTap } from './useAwaitsFirstTap';

/** Keeps the screen on for as long as the caller is mounted and wants it. */
export function useScreenOn(wanted = true) {
  // A browser that refused an untouched page is asked again after the first tap.
  const untouched = useAwaitsFirstTap();
  useEffect(() => (wanted ? holdScreenOn() : undefined), [wanted, untouched]);
}
