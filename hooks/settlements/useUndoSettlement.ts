import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAttempt } from '~/hooks/common/useAttempt';
import type { Settlement, Worker } from '~/ledger/records';
import { askAndUndo } from '~/services/overlays/lockDialogs';

/** Asks about the cash, then undoes. True if the settlement was undone. */
export function useUndoSettlement(): (worker: Worker, settlement: Settlement) => Promise<boolean> {
  const tools = { ledger: useLedger(), overlays: useOverlays(), moneyFormat: useMoneyFormat() };
  const attempt = useAttempt();
  return async (worker, settlement) => {
    let undone = false;
    await attempt(async () => (undone = await askAndUndo(tools, worker, settlement)));
    return undone;
  };
}
