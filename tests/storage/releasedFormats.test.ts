import type { Entry } from '~/ledger/records';
import { Phone } from '~/tests/support/phone';

import { fixture, storeFrom } from './fixtures';

const openers = {
  'a stored ledger': () => Phone.install({ store: storeFrom('store-1.json') }),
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
