import { tally, valueOf } from '~/ledger/balance';
import { formatPeriod } from '~/ledger/dates';
import { typesIn } from '~/ledger/entryTypes';
import type { Figures } from '~/ledger/figures';
import { nameOfLine } from '~/ledger/lines';
import { formatBalance, formatDayCount, formatMoney, type MoneyFormat } from '~/ledger/money';
import { compareText } from '~/ledger/order';
import { isEntry, type Day } from '~/ledger/records';
import type { FigureName, Report, Statement } from '~/ledger/report';
import { leftOutWarnings } from '~/ledger/workers';
import { t } from '~/locales';

/** A report with what its heading needs. */
export type ReportJob = { report: Report; businessName?: string; money: MoneyFormat };

/** In the order in which they are read, from what was due before to what is due after. */
export const FIGURE_ORDER = [
  'broughtForward',
  'daysWorked',
  'gross',
  'bonus',
  ...typesIn('deductions'),
  'deductions',
  'returned',
  'net',
  'paid',
  'balance',
] as const satisfies FigureName[];

/** In a file the deductions follow their own parts, so they are called a total. */
export function labelOf(figure: FigureName): string {
  return t(figure === 'deductions' ? 'report.totalDeductions' : `figure.${figure}`);
}

export function figureText(figures: Figures, figure: FigureName, money: MoneyFormat): string {
  if (figure === 'daysWorked') return formatDayCount(figures.daysWorked, money);
  return (figure === 'balance' ? formatBalance : formatMoney)(figures[figure], money);
}

export type DatedRow = { date: Day; item: string; note: string; days?: number; amount: number };

/** Lines and payments by date. Their amounts lead from brought forward to the closing balance. */
export function datedRows({ lines, payments }: Statement): DatedRow[] {
  const rows: DatedRow[] = [
    ...lines.map((line) => ({
      date: line.date,
      item: nameOfLine(line),
      amount: valueOf(line),
      ...(isEntry(line) ? { note: line.note ?? '' } : { note: '', days: tally([line]).daysWorked }),
    })),
    ...payments.map((payment) => ({
      date: payment.date,
      item: t('report.wagesPaid'),
      note: '',
      amount: -payment.amount,
    })),
  ];
  return rows.sort((a, b) => compareText(a.date, b.date));
}

export function headingOf({ report, businessName, money }: ReportJob): string[] {
  return [
    businessName ?? t('app.name'),
    `${t(`report.title.${report.kind}`)} · ${formatPeriod(report)}`,
    t('report.amountsIn', { currency: money.currency }),
    ...leftOutWarnings(report.leftOut),
    ...(report.flagged ? [t('settlement.flagged')] : []),
  ];
}

export function fileNameOf({ from, to }: Report): string {
  return `ledger_${from}_${to}`;
}
