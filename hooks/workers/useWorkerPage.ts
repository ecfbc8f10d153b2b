import { useCallback } from 'react';

import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import { readWorkerPage, type WorkerPage } from '~/services/queries/workerPage';

export function useWorkerPage(workerId: string): QueryResult<WorkerPage> {
  return useLedgerQuery(useCallback((tx) => readWorkerPage(tx, workerId), [workerId]));
}
