import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import type { Entry } from '~/ledger/records';
import { MemoryStore } from '~/tests/support/memoryStore';
import { Phone } from '~/tests/support/phone';

// The fixtures are what a release wrote. Add one for a new format; never edit or regenerate one.
const fixture = (name: string) => readFileSync(join(__dirname, '../fixtures', name), 'utf8');

const openers = {
  async 'a stored ledger'() {
    const store = new MemoryStore();
    store.values = new Map(Object.entries(JSON.parse(fixture('store-1.json'))));
    return Phone.install({ store });
  },
  async 'a backup'() {
    const phone = await Phone.install();
    await phone.restore(fixture('backup-1.json'));
    return phone;
  },
};

test.each(Object.entries(openers))('%s of format 1 opens whole', async (_, open) => {
  const phone = await open();
  const { root, indexes } = phone.ledger.getState();
  const idOf = Object.fromEntries([...indexes].map(([id, { worker }]) => [worker.name, id]));
  expect(root.profile).toMatchObject({ businessName: 'शिव Bricks', currency: 'Rs.' });

  // 32 days at 500, 12 meals at 20, an advance of 800, 15,000 paid, bonus 50, transport 30.
  expect(phone.balance(idOf.Ramu)).toBe(100 * (32 * 500 - 12 * 20 - 800 - 15_000 + 50 - 30));
  expect(phone.balance(idOf['कमला देवी'])).toBe(16_667 - 200_000);
  expect(phone.balance(idOf.Gopi)).toBe(40_000 - 30_000);

  const { workers, attendance, entries, settlements } = JSON.parse(fixture('backup-1.json'));
  const newTypes: Record<string, string> = {
    'Opening balance': 'openingOwed',
    'Cash paid at the undone settlement of 4 Sep to 5 Sep 2026': 'payout',
  };
  expect(JSON.parse(await phone.backup())).toMatchObject({
    workers,
    attendance,
    entries: entries.map(({ note, ...entry }: Entry) =>
      note ? { ...entry, ...(newTypes[note] ? { type: newTypes[note] } : { note }) } : entry
    ),
    settlements,
  });

  // Ramu's last settlement holds a late advance from the month before.
  await phone.undo(idOf.Ramu, false);
  expect(phone.index(idOf.Ramu).totals).toEqual({ broughtForward: 26_000, open: -28_000 });
});
