import { formatDay } from '~/ledger/dates';
import type { MoneyFormat } from '~/ledger/money';
import type { PayDaySheet } from '~/ledger/payDay';
import { t } from '~/locales';

import {
  fileNameOf,
  headingOf,
  type ExportContext,
  type ExportFile,
  type Heading,
} from './exportFile';
import { wideTable } from './html';
import { MAIN_FIGURES, usedColumns, workerTable, type Cell, type Table } from './tables';
import { tableSheet } from './workbook';

const COLUMNS = [...MAIN_FIGURES, 'payNow', 'balance'] as const;

// As many as fit on A4 with the heading and the totals.
const ROWS_PER_PAGE = 10;

/** Undefined when there is nothing to export. */
export function payDayFile(sheet: PayDaySheet, context: ExportContext): ExportFile | undefined {
  if (sheet.lines.length === 0) return undefined;
  const heading = headingOf(
    context,
    t('report.heading.payDay', { day: formatDay(sheet.date) }),
    []
  );
  const table = payDayTable(sheet, context);
  return {
    name: fileNameOf({ from: sheet.date, to: sheet.date }),
    html: () => pagesHtml(heading, table, context.money),
    worksheets: () => [tableSheet(t('payDay.title'), heading, table)],
  };
}

function payDayTable({ lines }: PayDaySheet, { labelOf }: ExportContext): Table {
  const workers = lines.map(({ worker, figures, paid }) => {
    const payNow = paid ? 0 : figures.paid - figures.payouts;
    return { label: labelOf(worker), figures: { ...figures, paid: figures.paid - payNow, payNow } };
  });
  const { headings, rows, totals } = workerTable(usedColumns(COLUMNS, workers), workers);
  const withSpace = (cells: Cell[]): Cell[] => [...cells, ''];
  return {
    headings: [...headings, t('report.signature')],
    rows: rows.map(withSpace),
    totals: totals.map(withSpace),
  };
}

/** Every page is signed, so each has a heading of its own: not every printer repeats one. */
function pagesHtml(
  heading: Heading,
  { headings, rows, totals }: Table,
  money: MoneyFormat
): string {
  let html = '';
  for (let start = 0; start < rows.length; start += ROWS_PER_PAGE) {
    const end = start + ROWS_PER_PAGE;
    const page = {
      headings,
      rows: rows.slice(start, end),
      totals: end < rows.length ? [] : totals,
    };
    html += `<section>${wideTable('thumbs', heading, page, money)}</section>`;
  }
  return html;
}
