import { useSyncExternalStore } from 'react';
import { awaitsFirstTap, onFirstTap } from '../../services/platform/firstTap';

/** True in a browser, from a load of the page until it is tapped. */
export const useAwaitsFirstTap = () => useSyncExternalStore(onFirstTap, awaitsFirstTap);
