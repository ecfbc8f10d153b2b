import assert from 'node:assert/strict';

import { backupText } from '~/ledger/backup/format';
import { readBackup } from '~/ledger/backup/reader';
import { LedgerError } from '~/ledger/errors';
import { entrySchema, profileSchema, workerSchema } from '~/ledger/input/schemas';
import { addEntries } from '~/services/actions/lines';
import { saveProfile } from '~/services/actions/profile';
import { addWorker } from '~/services/actions/workers';
import { noteOf, sum, worth } from '~/tests/ledger/diary';
import { RUPEES } from '~/tests/ledger/moneyFormats';
import { Phone } from '~/tests/support/phone';
import { Random } from '~/tests/support/random';

let original: Phone;
let backup: string;

beforeAll(async () => {
  original = await Phone.install({ newId: new Random(1).id });
  const ramu = await original.hire('रामू');
  await original.mark(ramu, 'half', '2026-08-31');
  await original.enter(ramu, 5000, { note: 'for "medicine"' });
  await original.settle(ramu, { to: '2026-09-01' });
  backup = await original.backup();
});

async function restored(text: string) {
  const phone = await Phone.install();
  await phone.restore(text);
  return phone;
}

function withOptionalFields(none: null | '') {
  const file = JSON.parse(backup);
  const { workers, attendance, entries } = file;
  file.profile = { businessName: none, updatedAt: none, ...file.profile };
  for (const record of [...workers, ...attendance, ...entries]) {
    for (const field of ['phone', 'group', 'note', 'settlementId']) record[field] ??= none;
  }
  return JSON.stringify(file);
}

test.each([
  ['missing optional fields', () => backup],
  ['null optional fields', () => withOptionalFields(null)],
  ['empty optional fields', () => withOptionalFields('')],
  ['a byte-order mark', () => `\ufeff${backup}`],
  ['indentation', () => JSON.stringify(JSON.parse(backup), null, 2)],
  ['CRLF', () => `${JSON.stringify(JSON.parse(backup), null, '\t')}\n`.replace(/\n/g, '\r\n')],
  ['stamps with an offset', () => backup.replace(/Z"/g, '+00:00"')],
])('a backup with %s restores the same', async (_, text) => {
  expect(await (await restored(text())).contents()).toBe(await original.contents());
});

test.each([
  ['empty', () => ' '],
  ['not a Wage Ledger backup', () => '%PDF-1.7'],
  ['not a Wage Ledger backup', () => '{"name":"other"}'],
  ['“amount” is missing or wrong in item 1 of entries', () => backup.replace(':5000,', ':0.5,')],
  ['“settlementId”', () => JSON.stringify({ ...JSON.parse(backup), settlements: [] })],
  // It would be stripped from the front of "150".
  ['“currency”', () => backup.replace('₹', '1')],
])('a bad file is refused with its cause: %s', (cause, text) => {
  expect(() => readBackup(text())).toThrow(cause);
});

test('a backup that is cut off anywhere is refused', () => {
  for (let length = 1; length < backup.length; length++) {
    assert.throws(() => readBackup(backup.slice(0, length)), { message: /cut off/ });
  }
});

test('no backup is written that is too large to restore, counted in bytes', () => {
  const { profile } = original.ledger.getState().root;
  const write = (sign: string) => backupText(profile!, sign.repeat(70_000_000), '').length;
  expect(write('k')).toBeGreaterThan(70_000_000);
  expect(() => write('क')).toThrow('larger than the limit of 200 MB');
});

const ODD_VALUES = [
  ...[
    undefined,
    null,
    true,
    false,
    [],
    {},
    [null],
    '',
    ' ',
    'x',
    '__proto__',
    'a/b',
    'x'.repeat(200),
  ],
  ...[0, -1, 1, 2, 0.5, 10_000_001, 1e21, '500', 'half', 'bonus'],
  ...[
    '2026-02-30',
    '2026-10-01',
    '0001-01-01',
    '2026-09-05T25:00:00Z',
    '2026-09-05T01:00:00+05:30',
  ],
];

function spoiled(random: Random) {
  if (random.chance(0.3)) {
    const at = random.int(0, backup.length);
    return backup.slice(0, at) + random.text([...'"{}[],:09-e\\'], 1) + backup.slice(at + 1);
  }
  const file = JSON.parse(backup);
  const lists = [file.workers, file.attendance, file.entries, file.settlements];
  const part = random.pick([file, file.profile, ...lists, ...lists.flat(), ...lists.flat()]);
  part[random.pick(Object.keys(part))] = random.pick(ODD_VALUES);
  return JSON.stringify(file);
}

test('a spoiled backup is refused clearly, or restores to what it says', async () => {
  const random = new Random(1);
  let accepted = 0;
  for (let round = 0; round < 1500; round++) {
    const text = spoiled(random);
    try {
      readBackup(text);
    } catch (error) {
      assert.ok(
        error instanceof LedgerError && !/undefined|\{/.test(error.message),
        `${error}: ${text}`
      );
      continue;
    }
    accepted++;
    const { workers, attendance, entries, settlements } = JSON.parse(text);
    const live = (records: any[]) => records.filter(({ deleted }) => !deleted);
    const paid = sum(live(settlements).map((settlement) => settlement.paid));
    const phone = await (await restored(text)).copy();
    const balance = phone.balance(workers[0].id);
    assert.equal(balance, worth(live([...attendance, ...entries]).map(noteOf)) - paid, text);
    assert.ok(Number.isSafeInteger(balance), text);
    assert.equal(await (await restored(await phone.backup())).contents(), await phone.contents());
  }
  expect(accepted).toBeGreaterThan(100);
});

const TYPED = [
  ...['a', 'कमला', '😀', ' ', '\n', '\t', '\0', '\u200b', '\u00a0', '\ufeff', '\u2028', '\ud83d'],
  ...['"', '\\', '<b>', '=', '{name}', '7', '+', '.', '😀'.repeat(29), 'x'.repeat(59)],
];
const DATES = ['2026-09-05', '1900-01-01', '0202-09-05', '2026-02-30', '2026-09', ''];

test('whatever the forms accept survives a backup and a restore', async () => {
  const random = new Random(1);
  const typed = (most: number) => random.text(TYPED, most);
  for (let round = 0; round < 25; round++) {
    const phone = await Phone.install();
    for (let tries = 0; tries < 20; tries++) {
      const profile = profileSchema.safeParse({ businessName: typed(4), currency: typed(2) });
      if (profile.success) await saveProfile(phone.ledger, profile.data);
      const { data: worker } = workerSchema(RUPEES).safeParse({
        ...{ name: typed(3), phone: typed(1), group: typed(3), openingSide: 'owes' },
        ...{ dailyWage: random.pick(['0.01', '1,00,000']), opening: random.pick(['', '1,00,000']) },
      });
      if (!worker) continue;
      const { id } = await addWorker(phone.ledger, worker.draft, worker.openingBalance);
      const form = { type: 'meal', amount: '5', date: random.pick(DATES), note: typed(5) };
      const { data: entry } = entrySchema(RUPEES).safeParse(form);
      if (!entry) continue;
      await addEntries(phone.ledger, [id], entry).catch((error) =>
        assert.ok(error instanceof LedgerError)
      );
    }
    const other = await restored(await phone.backup());
    expect(await other.contents()).toBe(await phone.contents());
    const { businessName, currency } = phone.ledger.getState().root.profile!;
    expect(other.ledger.getState().root.profile).toMatchObject({ businessName, currency });
  }
});
