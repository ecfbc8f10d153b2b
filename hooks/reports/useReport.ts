import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import type { Period } from '~/ledger/dates';
import type { Report } from '~/ledger/report';
import { readReport } from '~/services/queries/reports';
import type { Transaction } from '~/services/storage/transaction';
import { yieldToScreen } from '~/services/yieldToScreen';

export function useReport(period: Period, workerId: string | undefined): QueryResult<Report> {
  return useLedgerQuery(readAfterDrawing, period, workerId);
}

/** The tab answers its tap first. */
async function readAfterDrawing(
  tx: Transaction,
  period: Period,
  workerId: string | undefined
): Promise<Report> {
  await yieldToScreen();
  return readReport(tx, period, workerId);
}
