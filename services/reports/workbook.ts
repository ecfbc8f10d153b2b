import type * as Xlsx from 'xlsx';

import { MS_PER_DAY } from '~/ledger/dates';
import type { Figures } from '~/ledger/figures';
import type { Day } from '~/ledger/records';
import { nameWithGroup } from '~/ledger/workers';
import { t } from '~/locales';

import { datedRows, FIGURE_ORDER, headingOf, labelOf, type ReportJob } from './reportTables';

type Row = (Xlsx.CellObject | undefined)[];

const DAYS_BEFORE_1970 = 25_569;

export function workbookBytes(job: ReportJob): Uint8Array<ArrayBuffer> {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- loaded on the first export
  const xlsx: typeof Xlsx = require('xlsx/dist/xlsx.mini.min');
  const book = xlsx.utils.book_new();
  const addSheet = (name: string, widths: number[], rows: Row[]): void => {
    const sheet = xlsx.utils.aoa_to_sheet(rows, { dense: true } as Xlsx.AOA2SheetOpts);
    sheet['!cols'] = widths.map((wch) => ({ wch }));
    xlsx.utils.book_append_sheet(book, sheet, name);
  };
  addSheet(t('report.summarySheet'), [30, ...FIGURE_ORDER.map(() => 16)], summaryRows(job));
  addSheet(t('report.linesSheet'), [30, 13, 17, 36, 8, 14], lineRows(job));
  const options = { type: 'array', bookType: 'xlsx', bookSST: true, compression: true } as const;
  return new Uint8Array(xlsx.write(book, options) as ArrayBuffer);
}

function summaryRows(job: ReportJob): Row[] {
  const { statements, totals } = job.report;
  const row = (name: string, figures: Figures): Row => [
    text(name),
    ...FIGURE_ORDER.map((figure) => (figure === 'daysWorked' ? count : money)(figures[figure])),
  ];
  return [
    ...headingOf(job).map((line) => [text(line)]),
    [],
    [t('report.worker'), ...FIGURE_ORDER.map(labelOf)].map(text),
    ...statements.map(({ worker, figures }) => row(nameWithGroup(worker), figures)),
    row(t('report.total'), totals),
  ];
}

function lineRows({ report }: ReportJob): Row[] {
  const headings = [
    t('report.worker'),
    t('report.date'),
    t('report.item'),
    t('field.note'),
    t('report.days'),
    t('field.amount'),
  ];
  const rows = report.statements.flatMap((statement) => {
    const worker = text(nameWithGroup(statement.worker));
    return datedRows(statement).map(({ date, item, note, days, amount }) => [
      worker,
      day(date),
      text(item),
      note ? text(note) : undefined,
      days === undefined ? undefined : count(days),
      money(amount),
    ]);
  });
  return [headings.map(text), ...rows];
}

/** Excel reads "_x0041_" as the letter A unless its first underscore is escaped. */
function text(value: string): Xlsx.CellObject {
  return { t: 's', v: value.replace(/_(?=x[\da-f]{4}_)/gi, '_x005F_') };
}

function count(value: number): Xlsx.CellObject {
  return { t: 'n', v: value };
}

function money(amount: number): Xlsx.CellObject {
  return { t: 'n', v: amount / 100, z: '#,##0.00' };
}

/** A serial number: a Date cell would drift with the time zone. Every reader knows this format. */
function day(date: Day): Xlsx.CellObject {
  return { t: 'n', v: Date.parse(date) / MS_PER_DAY + DAYS_BEFORE_1970, z: 'd-mmm-yy' };
}
