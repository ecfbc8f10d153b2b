import type { Worker } from '~/ledger/records';
import {
  editWorker,
  newWorker,
  openingEntry,
  type WorkerChange,
  type WorkerDraft,
} from '~/ledger/workers';
import type { LedgerStore } from '~/services/storage/ledgerStore';

export function addWorker(
  ledger: LedgerStore,
  draft: WorkerDraft,
  openingBalance: number
): Promise<Worker> {
  return ledger.run(async (tx) => {
    const worker = newWorker(draft, tx.context);
    tx.putWorker(worker);
    if (openingBalance !== 0) {
      await tx.put(worker.id, [openingEntry(worker.id, openingBalance, tx.context)]);
    }
    return worker;
  });
}

export function changeWorker(
  ledger: LedgerStore,
  workerId: string,
  change: WorkerChange
): Promise<void> {
  return ledger.run((tx) =>
    tx.putWorker(editWorker(tx.index(workerId).worker, change, tx.context))
  );
}
