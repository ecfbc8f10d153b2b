import { outstanding, sumOf } from '~/ledger/balance';
import { formatDay } from '~/ledger/dates';
import { formatBalance, formatDayCount, formatMoney, type MoneyFormat } from '~/ledger/money';
import type { Day } from '~/ledger/records';
import { isBalance, isMixed, type FigureName } from '~/ledger/report';
import { t } from '~/locales';

/** A value that paper shows as text, and a workbook as a number or a date. */
export type Cell =
  string | { date: Day } | { days: number } | { amount: number; inWords?: boolean };

export type Table = { headings: string[]; rows: Cell[][]; totals: Cell[][] };

/** `payNow` is the cash that a pay day has still to hand over. */
export type Column = FigureName | 'payNow';

export function figureCell(column: Column, value: number): Cell {
  if (column === 'daysWorked') return { days: value };
  return { amount: value, inWords: column === 'balance' };
}

export function cellText(cell: Cell, money: MoneyFormat): string {
  if (typeof cell === 'string') return cell;
  if ('date' in cell) return formatDay(cell.date);
  if ('days' in cell) return formatDayCount(cell.days, money);
  return (cell.inWords ? formatBalance : formatMoney)(cell.amount, money);
}

/** Where the deductions follow their own parts, they are called a total. */
export function columnLabel(column: Column, columns: readonly Column[]): string {
  const isTotal = column === 'deductions' && columns.includes('advance');
  return t(isTotal ? 'report.totalDeductions' : `figure.${column}`);
}

/** A row for each worker. Its totals never set what is owed against what is to pay. */
export function workerTable<Name extends Column>(
  columns: readonly Name[],
  workers: { label: string; figures: Record<Name, number> }[]
): Table {
  const valuesOf = (column: Name): number[] => workers.map(({ figures }) => figures[column]);
  const split = columns.some((column) => isMixed(valuesOf(column)));
  const total = columns.map((column) =>
    split && isBalance(column) ? '' : figureCell(column, sumOf(valuesOf(column), Number))
  );
  const sideOf = (side: 'toPay' | 'owed', sign: number): Cell[] => [
    t(`report.total.${side}`),
    ...columns.map((column) =>
      isBalance(column) ? { amount: sign * outstanding(valuesOf(column))[side] } : ''
    ),
  ];
  return {
    headings: [t('report.worker'), ...columns.map((column) => columnLabel(column, columns))],
    rows: workers.map(({ label, figures }) => [
      label,
      ...columns.map((column) => figureCell(column, figures[column])),
    ]),
    totals: [
      [t('report.total'), ...total],
      ...(split ? [sideOf('toPay', 1), sideOf('owed', -1)] : []),
    ],
  };
}
