import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { MemoryStore } from '~/tests/support/memoryStore';

// The fixtures are what a release wrote. Add one for a new format; never edit or regenerate one.
export const fixture = (name: string) => readFileSync(join(__dirname, '../fixtures', name), 'utf8');

/** A later file's values replace an earlier one's. */
export function storeFrom(...names: string[]) {
  const values = names.flatMap((name) => Object.entries<string>(JSON.parse(fixture(name))));
  return Object.assign(new MemoryStore(), { values: new Map(values) });
}
