import { useEffect, useEffectEvent } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { onAppState } from '~/services/appState';

/** Runs `task` once the ledger has been quiet for `pause`, and on leaving, when timers stop. */
export function useAfterChanges(pause: number, running: boolean, task: () => void): void {
  const ledger = useLedger();
  const run = useEffectEvent(task);

  useEffect(() => onAppState('background', () => run()), []);

  useEffect(() => {
    if (running) return;
    let timer = setTimeout(() => run(), pause);
    const unsubscribe = ledger.subscribe(() => {
      clearTimeout(timer);
      timer = setTimeout(() => run(), pause);
    });
    return () => {
      clearTimeout(timer);
      unsubscribe();
    };
  }, [ledger, pause, running]);
}
