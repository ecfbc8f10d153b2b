import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction, type ActionResult } from '~/hooks/common/useAction';
import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import type { Day } from '~/ledger/records';
import type { SettlementPlan } from '~/ledger/settlement';
import { askAndUndo } from '~/services/overlays/lockDialogs';
import { readPlan, type SettlementRef } from '~/services/queries/settlements';

export function useSettlementPlan(workerId: string, to: Day): QueryResult<SettlementPlan> {
  return useLedgerQuery(readPlan, workerId, to);
}

/** Asks about the cash, then undoes. */
export function useUndoSettlement(): (settlement: SettlementRef) => Promise<ActionResult> {
  const tools = { ledger: useLedger(), overlays: useOverlays(), money: useMoneyFormat() };
  const { run } = useAction();
  return (settlement) => run(() => askAndUndo(tools, settlement));
}
