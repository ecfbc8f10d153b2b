import { useEffect, useState } from 'react';

import { DOUBLE_TAP_MS } from '~/services/overlays/lastTap';

/**
 * True for a moment after `shown` first appears or changes. A control that has just appeared
 * takes no taps meanwhile, so that the second half of a double tap cannot pay, undo or unmark.
 */
export function useDoubleTapGuard(shown: unknown): boolean {
  const [last, setLast] = useState({ shown, settled: false });
  if (last.shown !== shown) setLast({ shown, settled: false });
  useEffect(() => {
    const timer = setTimeout(() => setLast({ shown, settled: true }), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [shown]);
  return !last.settled;
}
