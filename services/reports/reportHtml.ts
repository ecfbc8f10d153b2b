import { palette } from '~/constants/theme';
import { formatDay } from '~/ledger/dates';
import type { Figures } from '~/ledger/figures';
import { formatSignedMoney, type MoneyFormat } from '~/ledger/money';
import type { Report, Statement } from '~/ledger/report';
import { nameWithGroup } from '~/ledger/workers';
import { t } from '~/locales';

import {
  datedRows,
  FIGURE_ORDER,
  figureText,
  fileNameOf,
  headingOf,
  labelOf,
  type ReportJob,
} from './reportTables';

const STYLE = `
@page { size: A4; margin: 12mm }
body { margin: 0; color: ${palette.ink}; font: 10pt 'Noto Sans', sans-serif }
h1, h2, p { margin: 0 0 3pt; overflow-wrap: anywhere }
h1 { font-size: 16pt }
h2 { font-size: 13pt; margin-top: 10pt }
table { width: 100%; margin-top: 8pt; border-collapse: collapse }
thead { display: table-header-group }
tr, .ending { break-inside: avoid }
th, td { padding: 3pt; border-bottom: 0.5pt solid ${palette.outline}; text-align: right }
th { border-bottom: 1pt solid ${palette.ink}; vertical-align: bottom }
td { white-space: nowrap; vertical-align: top }
.summary { font-size: 7.5pt }
.summary tbody tr:last-child, .figures tr:last-child { font-weight: bold }
.summary td:first-child, .lines td:nth-child(3) { white-space: normal; overflow-wrap: anywhere }
.summary td:first-child { min-width: 60pt }
.summary tr:last-child td:last-child { white-space: normal }
tr > :first-child, .lines tr > :nth-child(-n + 3) { text-align: left }
.figures { width: 60%; margin-left: auto }
.sign { width: 50%; margin-top: 64pt; padding-top: 3pt; border-top: 1pt solid ${palette.ink} }
`;

export function reportHtml(job: ReportJob): string {
  const { report, money } = job;
  const [title, ...subtitles] = headingOf(job);
  return [
    '<!doctype html><html lang="en"><head><meta charset="utf-8">',
    element('title', fileNameOf(report)),
    `<style>${STYLE}</style></head><body>`,
    element('h1', title),
    ...subtitles.map((line) => element('p', line)),
    report.kind === 'all' ? summary(report, money) : statement(report.statements[0], money),
    '</body></html>',
  ].join('');
}

function summary({ statements, totals }: Report, money: MoneyFormat): string {
  // The heading names the currency; twelve columns have no room to repeat it.
  const bare = { ...money, currency: '' };
  const row = (name: string, figures: Figures): string[] => [
    name,
    ...FIGURE_ORDER.map((figure) => figureText(figures, figure, bare)),
  ];
  return table(
    'summary',
    [t('report.worker'), ...FIGURE_ORDER.map(labelOf)],
    [
      ...statements.map(({ worker, figures }) => row(nameWithGroup(worker), figures)),
      row(t('report.total'), totals),
    ]
  );
}

function statement(one: Statement, money: MoneyFormat): string {
  const lines = datedRows(one).map(({ date, item, note, amount }) => [
    formatDay(date),
    item,
    note,
    formatSignedMoney(amount, money),
  ]);
  const figures = FIGURE_ORDER.map((figure) => [
    figure === 'balance' ? t('figure.carriedForward') : labelOf(figure),
    figureText(one.figures, figure, money),
  ]);
  return [
    element('h2', nameWithGroup(one.worker)),
    table('lines', [t('report.date'), t('report.item'), t('field.note'), t('field.amount')], lines),
    `<div class="ending">${table('figures', [], figures)}`,
    `<div class="sign">${element('p', t('report.signature'))}</div></div>`,
  ].join('');
}

function table(kind: string, headings: string[], rows: string[][]): string {
  const row = (cell: string, texts: string[]): string =>
    `<tr>${texts.map((text) => element(cell, text)).join('')}</tr>`;
  const head = headings.length > 0 ? `<thead>${row('th', headings)}</thead>` : '';
  const body = rows.map((texts) => row('td', texts)).join('');
  return `<table class="${kind}">${head}<tbody>${body}</tbody></table>`;
}

/** The only way that text enters the page, so that none of it is read as markup. */
function element(tag: string, text: string): string {
  return `<${tag}>${text.replace(/[&<>]/g, (mark) => `&#${mark.charCodeAt(0)};`)}</${tag}>`;
}
