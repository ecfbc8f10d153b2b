import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction, type ActionResult } from '~/hooks/common/useAction';
import type { Settlement, Worker } from '~/ledger/records';
import { askAndUndo } from '~/services/overlays/lockDialogs';

/** Asks about the cash, then undoes. */
export function useUndoSettlement(): (
  worker: Worker,
  settlement: Settlement
) => Promise<ActionResult> {
  const tools = { ledger: useLedger(), overlays: useOverlays(), moneyFormat: useMoneyFormat() };
  const { run } = useAction();
  return (worker, settlement) => run(() => askAndUndo(tools, worker, settlement));
}
