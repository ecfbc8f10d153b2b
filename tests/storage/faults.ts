import type { MemoryStore } from '~/tests/support/memoryStore';

/** Makes the store go wrong at its write number `at`, counted from 0. */
export type Fault = (store: MemoryStore, at: number) => void;

export function fail(): never {
  throw new Error('The store failed');
}

export function mend(store: MemoryStore) {
  store.beforeWrite = store.afterWrite = store.onRead = undefined;
}

/** Nothing is written from then on, whatever the code goes on to try. */
export const dies: Fault = (store, at) => {
  store.beforeWrite = () => at-- <= 0 && fail();
};

export const failsOnce: Fault = (store, at) => {
  store.beforeWrite = () => at-- === 0 && fail();
};

export const landsButFails: Fault = (store, at) => {
  store.afterWrite = () => at-- === 0 && fail();
};

/** Values can still be removed or made shorter. */
export const fillsUp: Fault = (store, at) => {
  store.beforeWrite = (key, value) =>
    at-- <= 0 && (value?.length ?? 0) > (store.values.get(key)?.length ?? 0) && fail();
};

export const landsThenFillsUp: Fault = (store, at) => {
  landsButFails(store, at);
  fillsUp(store, at + 1);
};

/** Each key that `action` sets or removes, with the bytes written to it. */
export async function writesOf(store: MemoryStore, action: () => Promise<unknown>) {
  const writes: { key: string; bytes: number }[] = [];
  store.beforeWrite = (key, value) => writes.push({ key, bytes: Buffer.byteLength(value ?? '') });
  await action();
  mend(store);
  return writes;
}

export const succeeds = (action: Promise<unknown>) =>
  action.then(
    () => true,
    () => false
  );

/** The damaged texts that were kept for this key. */
export const keptAside = (store: MemoryStore, key: string) =>
  [...store.values].filter(([name]) => name.endsWith(`/${key}`)).map(([, text]) => text);

/** The text with one character changed: a digit stays a digit, so that the JSON still parses. */
export function changedAt(text: string, at: number) {
  const other = /\d/.test(text[at]) ? (Number(text[at]) + 1) % 10 : text[at] === 'x' ? 'y' : 'x';
  return text.slice(0, at) + other + text.slice(at + 1);
}
