import { useMemo, useState, useSyncExternalStore } from 'react';

import { useLedger, useLedgerState } from '~/contexts/LedgerContext';
import { useFocusedSubscribe } from '~/hooks/ledger/useFocusedSubscribe';
import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import type { Account } from '~/ledger/balance';
import type { Month } from '~/ledger/dates';
import { byName } from '~/ledger/input/search';
import type { Worker } from '~/ledger/records';
import type { WorkerMonth } from '~/ledger/workerMonth';
import { readWorkerMonth, readWorkerPage, type WorkerPage } from '~/services/queries/workerPage';
import type { LedgerState } from '~/services/storage/ledgerState';

function useFocusedSelector<Value>(select: (state: LedgerState) => Value): Value {
  const ledger = useLedger();
  return useSyncExternalStore(useFocusedSubscribe(), () => select(ledger.getState()));
}

export function useAccountsById(): ReadonlyMap<string, Account> {
  return useFocusedSelector(({ indexes }) => indexes);
}

/** Subscribes even when unfocused, since a sheet belongs to no screen. */
export function useAccount(workerId: string): Account | undefined {
  const account = useLedgerState(({ indexes }) => indexes.get(workerId));
  return account?.worker.deleted ? undefined : account;
}

/** By name. The list stays the same object until a worker is added or edited. */
export function useWorkers(): Worker[] {
  const workers = useWorkersWhere(isListed);
  return useMemo(() => [...workers].sort(byName), [workers]);
}

export function useDamagedWorkers(): Worker[] {
  return useWorkersWhere(isDamaged);
}

const isListed = ({ worker }: Account): boolean => !worker.deleted;
// A deleted worker's damage counts too, since it keeps their markers out of every backup.
const isDamaged = ({ damaged }: Account): boolean => damaged;

function useWorkersWhere(test: (account: Account) => boolean): Worker[] {
  const [select] = useState(() => workersWhere(test));
  return useFocusedSelector(select);
}

export function workersWhere(
  test: (account: Account) => boolean
): (state: LedgerState) => Worker[] {
  let seen: LedgerState['indexes'] | undefined;
  let kept: Worker[] = [];
  return ({ indexes }) => {
    if (indexes === seen) return kept;
    seen = indexes;
    const workers = [...indexes.values()].filter(test).map(({ worker }) => worker);
    if (workers.length !== kept.length || workers.some((worker, at) => worker !== kept[at])) {
      kept = workers;
    }
    return kept;
  };
}

export function useWorkerPage(workerId: string): QueryResult<WorkerPage> {
  return useLedgerQuery(readWorkerPage, workerId);
}

export function useWorkerMonth(workerId: string, month: Month): QueryResult<WorkerMonth> {
  return useLedgerQuery(readWorkerMonth, workerId, month);
}
