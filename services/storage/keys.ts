import type { Month } from '~/ledger/dates';

const PREFIX = 'ledger/';

export const keys = {
  root: `${PREFIX}root`,
  journal: `${PREFIX}journal`,
  journalPiece: (index: number): string => `${PREFIX}journal/${index}`,
  rosterPage: (index: number): string => `${PREFIX}roster/${index}`,
  index: (workerId: string): string => `${PREFIX}head/${workerId}`,
  control: (workerId: string): string => `${PREFIX}control/${workerId}`,
  monthPage: (workerId: string, month: Month, index: number): string =>
    `${PREFIX}month/${workerId}/${month}/${index}`,
  aside: (key: string, uniqueId: string): string => `${PREFIX}aside/${uniqueId}/${key}`,
};

export function isLedgerKey(key: string): boolean {
  return key.startsWith(PREFIX);
}

/** The pages that exist, taken from the key names, for rebuilding a lost index. */
export type Inventory = { rosterPages: number; monthPages: Map<string, PageCounts> };
export type PageCounts = Map<Month, number>;

export function inventoryOf(allKeys: readonly string[]): Inventory {
  const inventory: Inventory = { rosterPages: 0, monthPages: new Map() };
  for (const key of allKeys.filter(isLedgerKey)) {
    const [, kind, name, month, index] = key.split('/');
    if (kind === 'roster') {
      inventory.rosterPages = Math.max(inventory.rosterPages, Number(name) + 1);
    } else if (kind === 'head' || kind === 'control' || kind === 'month') {
      const months = inventory.monthPages.get(name) ?? new Map<Month, number>();
      inventory.monthPages.set(name, months);
      if (month) months.set(month, Math.max(months.get(month) ?? 0, Number(index) + 1));
    }
  }
  return inventory;
}
