import { useDeferredValue } from 'react';

/** For what is below the fold: it is drawn after the tap that opens its screen has been answered. */
export function AfterTap({ children }) {
  return useDeferredValue(true, false) && children;
}
