import { useCallback } from 'react';

import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import type { Day } from '~/ledger/records';
import type { SettlementPlan } from '~/ledger/settlement';
import {
  readHistory,
  readPlan,
  readSettlement,
  type SettlementDetail,
  type SettlementHistory,
  type SettlementRef,
} from '~/services/queries/settlements';

export function useSettlementPlan(workerId: string, to: Day): QueryResult<SettlementPlan> {
  return useLedgerQuery(useCallback((tx) => readPlan(tx, workerId, to), [workerId, to]));
}

export function useSettlement({
  id,
  workerId,
  toDate,
}: SettlementRef): QueryResult<SettlementDetail> {
  return useLedgerQuery(
    useCallback((tx) => readSettlement(tx, { id, workerId, toDate }), [id, workerId, toDate])
  );
}

export function useSettlementHistory(
  workerId: string,
  months: number
): QueryResult<SettlementHistory> {
  return useLedgerQuery(useCallback((tx) => readHistory(tx, workerId, months), [workerId, months]));
}
