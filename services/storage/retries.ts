import type { KeyValueStore } from './keyValueStore';

const TRIES = 3;
// AsyncStorage compares each key of a call with all those before it.
const KEYS_PER_READ = 200;

/** Null for a missing value. A read that keeps failing throws: that says nothing of the value. */
export async function readTexts(store: KeyValueStore, keys: string[]): Promise<(string | null)[]> {
  const texts: (string | null)[] = [];
  for (let from = 0; from < keys.length; from += KEYS_PER_READ) {
    const batch = keys.slice(from, from + KEYS_PER_READ);
    try {
      for (const pair of await store.multiGet(batch)) texts.push(pair[1] ?? null);
    } catch {
      // One after another, since AsyncStorage joins the calls of one tick and they fail together.
      for (const key of batch) texts.push((await retry(() => store.multiGet([key])))[0][1] ?? null);
    }
  }
  return texts;
}

export function readKeys(store: KeyValueStore): Promise<readonly string[]> {
  return retry(() => store.getAllKeys());
}

async function retry<Result>(read: () => Promise<Result>): Promise<Result> {
  for (let tries = 1; ; tries++) {
    try {
      return await read();
    } catch (error) {
      if (tries === TRIES) throw error;
    }
  }
}
