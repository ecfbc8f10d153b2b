import { useEffect, useEffectEvent, useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { errorMessage } from '~/services/errorMessage';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import type { Transaction } from '~/services/storage/transaction';

import { useFocusedSubscribe } from './useFocusedSubscribe';

export type LedgerQuery<Value> = (tx: Transaction) => Promise<Value>;
export type QueryOutcome<Value> = { value?: Value; error?: string };
/** While `isStale`, the value is still that of the previous arguments. */
export type QueryResult<Value> = QueryOutcome<Value> & { isStale: boolean };

/** Reads now and after each change to the ledger, while the screen is shown. `args` are JSON. */
export function useLedgerQuery<Args extends unknown[], Value>(
  read: (tx: Transaction, ...args: Args) => Promise<Value>,
  ...args: Args
): QueryResult<Value> {
  const ledger = useLedger();
  const subscribe = useFocusedSubscribe();
  const key = JSON.stringify(args);
  const [last, setLast] = useState<QueryOutcome<Value> & { key?: string }>({});
  const watch = useEffectEvent(() =>
    watchQuery(
      ledger,
      (tx) => read(tx, ...args),
      (outcome) => setLast({ ...outcome, key }),
      subscribe
    )
  );
  useEffect(() => watch(), [key, subscribe]);
  return { value: last.value, error: last.error, isStale: last.key !== key };
}

/** Re-runs `read` after each change, batching changes while one is queued. Returns an unsubscribe function. */
export function watchQuery<Value>(
  ledger: LedgerStore,
  read: LedgerQuery<Value>,
  onOutcome: (outcome: QueryOutcome<Value>) => void,
  subscribe: LedgerStore['subscribe']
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
  const unsubscribe = subscribe(refresh);
  return () => {
    stopped = true;
    unsubscribe();
  };
}
