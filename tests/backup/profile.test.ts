import type { ProfileDraft } from '~/ledger/profile';
import { saveProfile } from '~/services/actions/profile';
import { MemoryDrive } from '~/tests/support/memoryDrive';
import { Phone } from '~/tests/support/phone';
import { Random, times } from '~/tests/support/random';

import { syncInTurn } from './phones';

const KILN = { businessName: 'Sharma Kiln', currency: 'Rs' };
const DEFAULTS = { businessName: undefined, currency: '₹' };

const at = (hour: number) => new Date(2026, 8, 5, hour);
const profileOf = (phone: Phone) => phone.ledger.getState().root.profile!;

async function setUp(draft: ProfileDraft, hour: number) {
  const phone = Object.assign(new Phone(), { time: at(hour) });
  await phone.restart();
  await saveProfile(phone.ledger, draft);
  return phone;
}

function edit(phone: Phone, change: Partial<ProfileDraft>, hour: number) {
  const { businessName, currency } = profileOf(phone);
  phone.time = at(hour);
  return saveProfile(phone.ledger, { businessName, currency, ...change });
}

/** By files that cross, twice, and by Drive with either phone first. */
async function expectBoth(a: Phone, b: Phone, expected: ProfileDraft) {
  const ways = [
    async (first: Phone, second: Phone) => {
      for (let round = 0; round < 2; round++) {
        const files = [await first.backup(), await second.backup()];
        await Promise.all([first.restore(files[1]), second.restore(files[0])]);
      }
    },
    (first: Phone, second: Phone) => syncInTurn(new MemoryDrive(), first, second, first),
    (first: Phone, second: Phone) => syncInTurn(new MemoryDrive(), second, first, second),
  ];
  for (const exchange of ways) {
    const copies = [await a.copy(), await b.copy()];
    await exchange(copies[0], copies[1]);
    expect(copies.map(profileOf)).toMatchObject(
      [a, b].map((phone) => ({ ...expected, deviceId: profileOf(phone).deviceId }))
    );
  }
}

test.each([7, 9])('typed values beat the defaults of a ledger set up at %i', async (hour) => {
  await expectBoth(await setUp(KILN, 8), await setUp(DEFAULTS, hour), KILN);
});

test("of two typed values the older ledger's wins, each on its own", async () => {
  const older = await setUp({ businessName: 'Farm', currency: '₹' }, 7);
  await expectBoth(older, await setUp(KILN, 8), { businessName: 'Farm', currency: 'Rs' });
});

test('an edit of the name and an edit of the currency are both kept', async () => {
  const [a, b] = [await setUp(KILN, 7), await setUp(KILN, 8)];
  await edit(a, { currency: '₹' }, 9);
  await edit(b, { businessName: undefined }, 10);
  await expectBoth(a, b, DEFAULTS);
});

test('the later edit wins, and saving without a change is no edit', async () => {
  const [a, b] = [await setUp(KILN, 7), await setUp(KILN, 8)];
  await edit(a, { currency: '$' }, 9);
  await edit(b, { currency: '€' }, 10);
  const { revision } = a.ledger.getState();
  await edit(a, {}, 11);
  expect(a.ledger.getState().revision).toBe(revision);
  await expectBoth(a, b, { ...KILN, currency: '€' });
});

test('an edit beats the one that it replaced, whatever the clock says', async () => {
  const [a, b] = [await setUp(KILN, 7), await setUp(KILN, 8)];
  await edit(a, { currency: '$' }, 20);
  await b.restore(await a.backup());
  await edit(b, { currency: '€' }, 9);
  await expectBoth(a, b, { ...KILN, currency: '€' });
});

test('four phones end the same in any order', async () => {
  const random = new Random(1);
  const draft = () => ({
    businessName: random.pick([undefined, 'Farm', 'Kiln']),
    currency: random.pick(['₹', 'Rs', '$']),
  });
  for (let round = 0; round < 40; round++) {
    const phones = await Promise.all(times(4, () => setUp(draft(), random.int(6, 8))));
    for (const phone of phones)
      if (random.chance(0.2)) await edit(phone, draft(), random.int(6, 8));
    const endings = new Set<string>();
    for (let order = 0; order < 4; order++) {
      const copies = await Promise.all(phones.map((phone) => phone.copy()));
      for (let step = 0; step < 4; step++) {
        await random.pick(copies).restore(await random.pick(copies).backup());
      }
      await syncInTurn(new MemoryDrive(), ...copies, ...copies);
      for (const one of copies.map(profileOf)) endings.add(`${one.businessName} ${one.currency}`);
    }
    expect(endings.size).toBe(1);
  }
});
