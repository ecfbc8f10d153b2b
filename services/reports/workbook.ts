import type * as Xlsx from 'xlsx';

import { MS_PER_DAY } from '~/ledger/dates';
import { yieldToScreen } from '~/services/yieldToScreen';

import type { Heading, Worksheet } from './exportFile';
import type { Cell, Table } from './tables';

const DAYS_BEFORE_1970 = 25_569;
// A month's name would be in the spreadsheet's language, not the ledger's.
const DATE_FORMAT = 'dd-mm-yyyy';
// The library would pick a lower id, which some readers take for a built-in format.
const FIRST_CUSTOM_FORMAT = 164;
const ROWS_PER_STEP = 500;

/** A table of workers under its heading. */
export function tableSheet(
  name: string,
  { business, title, notes }: Heading,
  { headings, rows, totals }: Table
): Worksheet {
  return {
    name,
    widths: headings.map((heading, at) => (at === 0 ? 30 : Math.max(heading.length + 2, 14))),
    rows: [...[business, title, ...notes].map((line) => [line]), [], headings, ...rows, ...totals],
  };
}

/** The screen draws between rows, but not while the library writes them out. */
export async function workbookBytes(worksheets: Worksheet[]): Promise<Uint8Array<ArrayBuffer>> {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- loaded on the first export
  const xlsx: typeof Xlsx = require('xlsx/dist/xlsx.mini.min');
  const book = xlsx.utils.book_new();
  for (const { name, widths, rows } of worksheets) {
    const cells = [];
    for (const row of rows) {
      cells.push(row.map(workbookCell));
      if (cells.length % ROWS_PER_STEP === 0) await yieldToScreen();
    }
    const sheet = xlsx.utils.aoa_to_sheet(cells, { dense: true } as Xlsx.AOA2SheetOpts);
    sheet['!cols'] = widths.map((wch) => ({ wch }));
    xlsx.utils.book_append_sheet(book, sheet, name);
  }
  await yieldToScreen();
  xlsx.SSF.load(DATE_FORMAT, FIRST_CUSTOM_FORMAT);
  const options = { type: 'buffer', bookType: 'xlsx', bookSST: true, compression: true } as const;
  return new Uint8Array(xlsx.write(book, options) as Uint8Array);
}

function workbookCell(cell: Cell): Xlsx.CellObject | undefined {
  if (cell === '') return undefined;
  // Excel reads "_x0041_" as the letter A unless its first underscore is escaped.
  if (typeof cell === 'string')
    return { t: 's', v: cell.replace(/_(?=x[\da-f]{4}_)/gi, '_x005F_') };
  if ('days' in cell) return { t: 'n', v: cell.days };
  if ('amount' in cell) return { t: 'n', v: cell.amount / 100, z: '#,##0.00' };
  // A serial number: a Date cell would drift with the time zone.
  return { t: 'n', v: Date.parse(cell.date) / MS_PER_DAY + DAYS_BEFORE_1970, z: DATE_FORMAT };
}
