import { palette } from '~/constants/theme';
import { sumOf } from '~/ledger/balance';
import type { MoneyFormat } from '~/ledger/money';
import { currentLanguage } from '~/locales';

import type { Heading } from './exportFile';
import { cellText, type Cell, type Table } from './tables';

// A name widens its column up to this many letters. Only a longer word is broken.
const LONGEST_WORD = 24;
// In points: inside the margins, and less a thumb print's share where there is one.
const TABLE_WIDTH = { workers: 527, thumbs: 470 };
const CELL_PADDING = 4.5;
const LARGEST_TYPE = 8.5;
// Of the type size, for a bold digit.
const LETTER_WIDTH = 0.57;

// The line height leaves room for vowel signs above and below the line.
const STYLE = `
@page { size: A4; margin: 12mm }
body { margin: 0; color: ${palette.ink}; font: 10pt/1.5 'Noto Sans', sans-serif }
h1, h2, p { margin: 0; overflow-wrap: anywhere }
h1 { font-size: 15pt }
h2 { font-size: 12pt }
header { margin-bottom: 6pt; font-size: 9pt; font-weight: normal; text-align: left }
section + section { break-before: page }
table { width: 100%; border-collapse: collapse }
tr, .ending { break-inside: avoid }
th, td { padding: 2pt 3pt; border-bottom: 0.5pt solid ${palette.outline}; text-align: right }
th { border-bottom: 1pt solid ${palette.ink}; vertical-align: bottom }
td { vertical-align: top; white-space: nowrap }
td[colspan] { padding: 0; border: 0; white-space: normal }
td > p { white-space: normal; overflow-wrap: break-word; max-width: ${LONGEST_WORD}ch }
tr > :first-child, .lines tr > :nth-child(-n + 3) { text-align: left }
.total { font-weight: bold; break-before: avoid }
.wide th, .wide td:not([colspan]) { padding: 2pt }
.wide td + td { border-left: 0.5pt solid ${palette.outline} }
.lines td > p { max-width: 42ch }
.figures { width: 65%; margin: 8pt 0 0 auto }
.figures td > p { max-width: none }
.figures .part td:first-child { padding-left: 14pt }
.part { color: ${palette.muted}; font-size: 9pt }
.sign { width: 65%; margin-top: 56pt; padding-top: 3pt; border-top: 1pt solid ${palette.ink} }
.thumbs tbody tr:not(.total) { height: 19mm }
.thumbs tbody td { vertical-align: middle }
.thumbs tr > :last-child:not([colspan]) { width: 26mm; text-align: center }
.thumbs tbody td:last-child { border-right: 0.5pt solid ${palette.outline} }
`;

export function htmlPage(title: string, body: string): string {
  return [
    `<!doctype html><html lang="${currentLanguage()}"><head><meta charset="utf-8">`,
    element('title', title),
    `<style>${STYLE}</style></head><body>${body}</body></html>`,
  ].join('');
}

/** The heading is part of the table's head, so a printer that repeats it names every page. */
export function htmlTable(
  className: string,
  { business, title, notes }: Heading,
  { headings, rows, totals }: Table,
  money: MoneyFormat
): string {
  const lines = notes.map((note) => element('p', note)).join('');
  return [
    `<table class="${className}"><thead><tr><td colspan="${headings.length}">`,
    `<header>${element('h1', business)}${element('h2', title)}${lines}</header></td></tr>`,
    `<tr>${headings.map((text) => element('th', text)).join('')}</tr></thead><tbody>`,
    ...rows.map((cells) => htmlRow('', cells, money)),
    ...totals.map((cells) => htmlRow('total', cells, money)),
    '</tbody></table>',
  ].join('');
}

/** Many columns: the heading names the currency, and the type shrinks until they fit the page. */
export function wideTable(
  kind: keyof typeof TABLE_WIDTH,
  heading: Heading,
  table: Table,
  money: MoneyFormat
): string {
  const bare = { ...money, prefix: '' };
  const { headings, rows, totals } = table;
  const widths = headings.map((_, at) => {
    const words = [headings, ...rows, ...totals].flatMap((row) =>
      cellText(row[at], bare).split(' ')
    );
    return Math.min(Math.max(...words.map(({ length }) => length)), LONGEST_WORD);
  });
  const room = TABLE_WIDTH[kind] - CELL_PADDING * headings.length;
  const size = Math.min(room / (sumOf(widths, Number) * LETTER_WIDTH), LARGEST_TYPE).toFixed(1);
  return `<div class="wide" style="font-size: ${size}pt">${htmlTable(kind, heading, table, bare)}</div>`;
}

/** Words may wrap; numbers and dates may not. */
export function htmlRow(className: string, cells: Cell[], money: MoneyFormat): string {
  const htmlCell = (cell: Cell): string => {
    const text = cellText(cell, money);
    const wraps = typeof cell === 'string' || ('amount' in cell && cell.inWords);
    return wraps ? `<td>${element('p', text)}</td>` : element('td', text);
  };
  return `<tr class="${className}">${cells.map(htmlCell).join('')}</tr>`;
}

/** The only way that text enters the page, so that none of it is read as markup. */
export function element(tag: string, text: string): string {
  return `<${tag}>${text.replace(/[&<>]/g, (mark) => `&#${mark.charCodeAt(0)};`)}</${tag}>`;
}
