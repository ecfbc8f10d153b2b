import { parseChecked, withChecksum } from './checksum';
import type { ReadRequest, Writes } from './disk';

/** Keeps every value, and so what a tap writes, small: 40 of the longest entries are 27 KB. */
export const PAGE_SIZE = 40;

/** A list that is stored as full pages and one last page with the rest. */
export type PagedList<Item, Row> = {
  keyOf: (page: number) => string;
  encode: (items: Item[]) => Row[];
  decode: (rows: Row[]) => Item[];
};

export type Page<Item> = { items: Item[]; checksum: number };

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
      return { items: list.decode(rows), checksum };
    };
    requests.push({ key, decode });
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

/** Adds to `writes` only the pages on which `items` differs from what is stored. */
export function writePages<Item, Row>(
  list: PagedList<Item, Row>,
  stored: { items: Item[]; pages: number },
  items: Item[],
  writes: Writes
): void {
  for (let page = 0; page < Math.max(stored.pages, pagesFor(items.length)); page++) {
    const before = stored.items.slice(page * PAGE_SIZE, (page + 1) * PAGE_SIZE);
    const after = items.slice(page * PAGE_SIZE, (page + 1) * PAGE_SIZE);
    if (after.length === 0) {
      writes.set(list.keyOf(page), null);
    } else if (after.length !== before.length || after.some((item, at) => item !== before[at])) {
      writes.set(...encodePage(list, page, after));
    }
  }
}
