import { useEffect, useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import type { EntryType } from '~/ledger/entryTypes';
import { readLastAmount } from '~/services/queries/lastAmount';

type LastAmount = { type: EntryType; amount?: number };

/** Undefined until it is read. Not watched, so that the quick amounts never move under a thumb. */
export function useLastAmount(type: EntryType, workerId?: string): LastAmount | undefined {
  const ledger = useLedger();
  const [last, setLast] = useState<LastAmount>();
  useEffect(() => {
    ledger
      .run((tx) => readLastAmount(tx, type, workerId))
      .then(
        (amount) => setLast({ type, amount }),
        // Saving will name the cause; the round amounts need no records.
        () => setLast({ type })
      );
  }, [ledger, type, workerId]);
  return last?.type === type ? last : undefined;
}
