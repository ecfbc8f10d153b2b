import { tally, valueOf } from '~/ledger/balance';
import { nameOfLine } from '~/ledger/lines';
import { compareText } from '~/ledger/order';
import { isEntry, type Day } from '~/ledger/records';
import type { Statement } from '~/ledger/report';
import { t } from '~/locales';

export type DatedRow = { date: Day; item: string; note: string; days?: number; amount: number };

/** Lines and payments by date. Their amounts lead from brought forward to the closing balance. */
export function datedRows({ lines, payments, late }: Statement): DatedRow[] {
  const rows: DatedRow[] = [
    ...lines.map((line) => ({
      date: line.date,
      item: late.has(line.id) ? t('report.lateItem', { item: nameOfLine(line) }) : nameOfLine(line),
      amount: valueOf(line),
      ...(isEntry(line) ? { note: line.note ?? '' } : { note: '', days: tally([line]).daysWorked }),
    })),
    ...payments.map(({ date, amount }) => ({
      date,
      item: t('type.payout'),
      note: '',
      amount: -amount,
    })),
  ];
  return rows.sort((a, b) => compareText(a.date, b.date));
}
