import type { Period } from '~/ledger/dates';
import type { MoneyFormat } from '~/ledger/money';
import type { WorkerLabeller } from '~/ledger/workerLabels';
import { t } from '~/locales';
import { isolate } from '~/locales/userText';

import type { Cell } from './tables';

/** What every file needs besides its figures. */
export type ExportContext = { businessName?: string; money: MoneyFormat; labelOf: WorkerLabeller };

/** `widths` are in characters. */
export type Worksheet = { name: string; widths: number[]; rows: Iterable<Cell[]> };

/** Something to share, ready to be written in either format. `name` has no extension. */
export type ExportFile = { name: string; html: () => string; worksheets: () => Worksheet[] };

export type Heading = { business: string; title: string; notes: string[] };

export function headingOf(
  { businessName, money }: ExportContext,
  title: string,
  warnings: string[]
): Heading {
  return {
    business: isolate(businessName ?? t('app.name')),
    title,
    notes: [t('report.amountsIn', { currency: money.currency }), ...warnings],
  };
}

export function fileNameOf({ from, to }: Period): string {
  return `ledger_${from}_${to}`;
}
