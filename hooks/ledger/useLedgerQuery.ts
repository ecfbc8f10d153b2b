import { useIsFocused } from 'expo-router';
import { useEffect, useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { errorMessage } from '~/services/errorMessage';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import type { Transaction } from '~/services/storage/transaction';

export type LedgerQuery<Value> = (tx: Transaction) => Promise<Value>;
export type QueryOutcome<Value> = { value?: Value; error?: string };
/** While `outdated`, the value still answers the `read` before this one. */
export type QueryResult<Value> = QueryOutcome<Value> & { isStale: boolean };

/** Reads now and after each change to the ledger, while the screen is shown. Memoise `read`. */
export function useLedgerQuery<Value>(read: LedgerQuery<Value>): QueryResult<Value> {
  const ledger = useLedger();
  const shown = useIsFocused();
  const [last, setLast] = useState<QueryOutcome<Value> & { read?: LedgerQuery<Value> }>({});
  useEffect(() => {
    if (shown) return watchQuery(ledger, read, (outcome) => setLast({ ...outcome, read }));
  }, [ledger, read, shown]);
  return { value: last.value, error: last.error, isStale: last.read !== read };
}

/** Re-runs `read` after each change, batching changes while one is queued. Returns an unsubscribe function. */
export function watchQuery<Value>(
  ledger: LedgerStore,
  read: LedgerQuery<Value>,
  onOutcome: (outcome: QueryOutcome<Value>) => void
): () => void {
  let stopped = false;
  let waiting = false;
  const refresh = (): void => {
    if (waiting) return;
    waiting = true;
    ledger
      .run((tx) => {
        waiting = false;
        return read(tx);
      })
      .then(
        (value) => ({ value }),
        (error: unknown) => ({ error: errorMessage(error) })
      )
      .then((outcome) => stopped || onOutcome(outcome));
  };
  refresh();
  const unsubscribe = ledger.subscribe(refresh);
  return () => {
    stopped = true;
    unsubscribe();
  };
}
