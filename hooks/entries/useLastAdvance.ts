import { useEffect, useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { readLastAmount } from '~/services/queries/lines';

/** Undefined until it is read. Read once, so that the quick amounts never move under a thumb. */
export function useLastAdvance(workerId: string): { amount?: number } | undefined {
  const ledger = useLedger();
  const [last, setLast] = useState<{ amount?: number }>();
  useEffect(() => {
    ledger
      .run((tx) => readLastAmount(tx, workerId, 'advance'))
      .then(
        (amount) => setLast({ amount }),
        // Saving will name the cause; the round amounts need no records.
        () => setLast({})
      );
  }, [ledger, workerId]);
  return last;
}
