import { useEffect, useRef } from 'react';

/** Returns the ref of a list that goes back to its top whenever `topOn` changes. */
export function useTopOn(topOn) {
  const list = useRef(null);
  const shown = useRef(topOn);
  useEffect(() => {
    if (topOn !== shown.current) list.current.scrollToOffset({ offset: 0, animated: false });
    shown.current = topOn;
  }, [topOn]);
  return list;
}
