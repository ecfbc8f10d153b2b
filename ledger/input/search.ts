import { balanceOf, type Account } from '~/ledger/balance';
import { compareText } from '~/ledger/order';
import type { Worker } from '~/ledger/records';

const collator = new Intl.Collator(undefined, { numeric: true, sensitivity: 'base' });

export function byName(a: Worker, b: Worker): number {
  return collator.compare(a.name, b.name) || compareText(a.id, b.id);
}

export function owesMostFirst(a: Account, b: Account): number {
  return balanceOf(a) - balanceOf(b);
}

export function matchesSearch(search: string): (worker: Worker) => boolean {
  const wanted = fold(search);
  return ({ name, group }) => wanted === '' || fold(`${name} ${group ?? ''}`).includes(wanted);
}

export function sameText(a: string | undefined, b: string | undefined): boolean {
  return fold(a ?? '') === fold(b ?? '');
}

/** Each group once, however it was capitalised. */
export function groupsOf(workers: Worker[]): string[] {
  const spellings = new Set(workers.flatMap(({ group }) => group ?? []));
  const groups = new Map([...spellings].map((group) => [fold(group), group]));
  return [...groups.values()].sort(collator.compare);
}

/** Keyboards spell one name in several ways: composed or not, with or without joiners. */
function fold(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u200b-\u200f\u0307]/g, '')
    .replace(/ς/g, 'σ')
    .replace(/\s+/g, ' ')
    .trim();
}
