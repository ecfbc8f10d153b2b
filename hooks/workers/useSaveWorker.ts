import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import type { ParsedWorker } from '~/ledger/input/schemas';
import type { Worker } from '~/ledger/records';
import { t } from '~/locales';
import { addWorker, changeWorker } from '~/services/actions/workers';

/** Edits `worker`, or adds one. */
export function useSaveWorker(worker: Worker | undefined): (parsed: ParsedWorker) => Promise<void> {
  const ledger = useLedger();
  const { toast } = useOverlays();
  return async ({ draft, openingBalance }) => {
    if (worker) return changeWorker(ledger, worker.id, draft);
    await addWorker(ledger, draft, openingBalance);
    toast.set({ text: t('workerForm.added', { name: draft.name }) });
  };
}
