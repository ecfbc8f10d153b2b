import { check } from './decoding';
import type { ReadRequest, Writes } from './disk';

/** Keeps every value, and so what a tap writes, small: 40 of the longest entries are 27 KB. */
export const PAGE_SIZE = 40;

/** A list that is stored as full pages and one last page with the rest. */
export type PagedList<Item> = {
  keyOf: (page: number) => string;
  encode: (item: Item) => unknown;
  decode: (json: unknown) => Item;
};

export function pagesFor(length: number): number {
  return Math.ceil(length / PAGE_SIZE);
}

/** With `length` unknown, the last page may be of any size. */
export function pageRequests<Item>(
  list: PagedList<Item>,
  pages: number,
  length?: number
): ReadRequest<Item[]>[] {
  return Array.from({ length: pages }, (_, page) => ({
    key: list.keyOf(page),
    decode: (json) => {
      check(Array.isArray(json) && json.length > 0);
      const rest = length === undefined ? json.length : length - page * PAGE_SIZE;
      check(json.length === (page < pages - 1 ? PAGE_SIZE : rest));
      return json.map(list.decode);
    },
  }));
}

/** Adds to `writes` only the pages on which `items` differs from what is stored. */
export function writePages<Item>(
  list: PagedList<Item>,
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
      writes.set(list.keyOf(page), JSON.stringify(after.map(list.encode)));
    }
  }
}
