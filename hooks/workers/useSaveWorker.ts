import { useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import type { ParsedWorker } from '~/ledger/input/schemas';
import { t } from '~/locales';
import { addWorker, changeWorker } from '~/services/actions/workers';
import type { WorkerPage } from '~/services/queries/workerPage';

/** Edits the page's worker, or adds one. */
export function useSaveWorker(page: WorkerPage | undefined): (parsed: ParsedWorker) => Promise<void> {
  const ledger = useLedger();
  const { toast } = useOverlays();
  // A sync may change or settle the opening balance meanwhile, so one left as shown is not saved.
  const [shownOpening] = useState(page?.figures.opening);
  return async ({ draft, openingBalance }) => {
    if (page) {
      const edited = openingBalance === shownOpening ? undefined : openingBalance;
      return changeWorker(ledger, page.account.worker.id, draft, edited);
    }
    await addWorker(ledger, draft, openingBalance);
    toast.set({ text: t('workerForm.added', { name: draft.name }) });
  };
}
