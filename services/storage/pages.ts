import { appendChecked, parseChecked, withChecksum } from './checksum';
import type { ReadRequest, Writes } from './disk';

/** Keeps every value, and so what a tap writes, small: 40 of the longest entries are 27 KB. */
export const PAGE_SIZE = 40;

/** A list that is stored as full pages and one last page with the rest. */
export type PagedList<Item, Row> = {
  keyOf: (page: number) => string;
  encode: (items: Item[]) => Row[];
  decode: (rows: Row[]) => Item[];
};

export type Page<Item> = { items: Item[]; checksum: number; text: string };

export function pagesFor(length: number): number {
  return Math.ceil(length / PAGE_SIZE);
}

export function pageRequests<Item, Row>(
  list: PagedList<Item, Row>,
  pages: number
): ReadRequest<Page<Item>>[] {
  const requests: ReadRequest<Page<Item>>[] = [];
  for (let page = 0; page < pages; page++) {
    const key = list.keyOf(page);
    const decode = (text: string): Page<Item> => {
      const { 0: checksum, 1: rows } = parseChecked<Row[]>(key, text);
      return { items: list.decode(rows), checksum, text };
    };
    requests.push({ key, decode, cache: true });
  }
  return requests;
}

/** False if a page is missing, or one before the last is not full. */
export function isComplete(pages: ({ items: unknown[] } | undefined)[]): boolean {
  return pages.every(
    (page, at) => page && (page.items.length === PAGE_SIZE || at === pages.length - 1)
  );
}

export function itemsOf<Item>(pages: ({ items: Item[] } | undefined)[]): Item[] {
  return ([] as Item[]).concat(...pages.map((page) => page?.items ?? []));
}

export function encodePage<Item, Row>(
  list: PagedList<Item, Row>,
  page: number,
  items: Item[]
): [key: string, text: string] {
  const key = list.keyOf(page);
  return [key, withChecksum(key, list.encode(items))];
}

/** A stored page is undefined if it is damaged. Without its `text` it is encoded whole. */
type StoredPages<Item> = ({ items: Item[]; text?: string } | undefined)[];

/** Adds to `writes` only the pages on which `items` differs from what is stored. */
export function writePages<Item, Row>(
  list: PagedList<Item, Row>,
  stored: StoredPages<Item>,
  items: Item[],
  writes: Writes
): void {
  for (let page = 0; page < Math.max(stored.length, pagesFor(items.length)); page++) {
    const key = list.keyOf(page);
    const before = stored[page];
    const after = pageOf(items, page);
    const kept = before?.items.every((item, at) => item === after[at]) ? before : undefined;
    if (after.length === 0) writes.set(key, null);
    else if (kept?.items.length === after.length) continue;
    else if (!kept?.text) writes.set(...encodePage(list, page, after));
    else
      writes.set(key, appendChecked(key, kept.text, list.encode(after.slice(kept.items.length))));
  }
}

export function pageOf<Item>(items: Item[], page: number): Item[] {
  return items.slice(page * PAGE_SIZE, (page + 1) * PAGE_SIZE);
}
