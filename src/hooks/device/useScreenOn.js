import { useEffect } from 'react';
import { useToast } from '../../context/ToastContext';
import { isApple } from '../../services/platform/apple';
import { holdScreenOn } from '../../services/platform/screenOn';
import { useAwaitsFirstTap } from './useAwaitsFirstTap';

const advice = () =>
  `The app cannot keep the screen on here, and a locked phone does not ring. In the phone’s settings, set ${
    isApple() ? 'Auto-Lock to Never' : 'the screen timeout to its longest'
  }.`;

let hasAdvised = false;

/** Keeps the screen on for as long as the caller is mounted and wants it. Where it cannot, it says so, once a run. */
export function useScreenOn(wanted = true) {
  const toast = useToast();
  // A browser that refused an untouched page is asked again after the first tap.
  const untouched = useAwaitsFirstTap();
  useEffect(() => {
    function advise() {
      if (untouched || hasAdvised) return;
      hasAdvised = true;
      toast(advice(), { tone: 'warning', action: { label: 'OK', run() {} } });
    }
    return wanted ? holdScreenOn(advise) : undefined;
  }, [wanted, untouched, toast]);
}
