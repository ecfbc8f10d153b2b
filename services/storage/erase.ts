import type { Disk } from './disk';
import { isLedgerKey, keys } from './keys';
import type { KeyValueStore } from './keyValueStore';
import { readKeys } from './retries';
import { ERASING } from './root';

/** From this one write on, the ledger is gone: opening it finishes the job. */
export function beginErasing(disk: Disk): Promise<void> {
  return disk.replace(keys.root, ERASING);
}

export async function finishErasing(store: KeyValueStore): Promise<void> {
  const rest = (await readKeys(store)).filter((key) => isLedgerKey(key) && key !== keys.root);
  if (rest.length > 0) await store.multiRemove(rest);
  await store.multiRemove([keys.root]);
}
