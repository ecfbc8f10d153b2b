import type * as Xlsx from 'xlsx';
import { jest } from '@jest/globals';

import { device } from './device';

export function lastShared() {
  const [path, { mimeType }] = device.share.mock.lastCall!;
  return { name: path.split('/').pop(), mimeType, content: device.files.get(path)! };
}

const textOf = (html: string) => html.replace(/<.*?>/g, '');

/** The cells of each table row on the page that was printed and shared, without the heading. */
export function pdfRows() {
  return [...String(lastShared().content).matchAll(/<tr.*?>(.*?)<\/tr>/g)]
    .map(([, row]) => [...row.matchAll(/<t[hd]>(.*?)<\/t[hd]>/g)].map(([, cell]) => textOf(cell)))
    .filter((cells) => cells.length > 0);
}

/** The label and value of each figure under a worker's lines. */
export const pdfFigures = () => pdfRows().filter((cells) => cells.length === 2);

export function workbookRows(sheet: string) {
  const { read, utils } = jest.requireActual<typeof Xlsx>('xlsx/dist/xlsx.mini.min');
  const book = read(lastShared().content, { type: 'array' });
  return utils.sheet_to_json<unknown[]>(book.Sheets[sheet], { header: 1 });
}
