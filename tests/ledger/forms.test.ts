import { cashSchema, profileSchema, workerSchema } from '~/ledger/input/schemas';
import { changeWorker } from '~/services/actions/workers';
import { Phone } from '~/tests/support/phone';

import { RUPEES } from './moneyFormats';

const RAMU = {
  name: 'Ramu',
  phone: '',
  dailyWage: '500',
  group: '',
  opening: '',
  openingSide: 'owes',
};
const readWorker = (change: object) => workerSchema(RUPEES).safeParse({ ...RAMU, ...change });

test('a worker is tidied, and an opening balance takes its side', () => {
  expect(readWorker({ name: '  Ramu \n Lal ', opening: '1,200' }).data).toEqual({
    draft: { name: 'Ramu Lal', dailyWage: 50_000 },
    openingBalance: -120_000,
  });
  expect(readWorker({ opening: '5', openingSide: 'toPay' }).data?.openingBalance).toBe(500);
  expect(readWorker({ name: '😀'.repeat(60), phone: '+९१ 98765-43210' }).success).toBe(true);
});

test.each([
  ['name', ' \u200b ', 'Enter a name'],
  ['name', 'x'.repeat(61), 'at most 60'],
  ['phone', 'call me', 'digits only'],
  ['dailyWage', '0', 'at least'],
  ['opening', '-5', 'minus sign'],
])('%s %j gets its message beside the field', (field, typed, cause) => {
  expect(readWorker({ [field]: typed }).error?.issues).toMatchObject([
    { path: [field], message: expect.stringContaining(cause) },
  ]);
});

test.each([
  '+91 98765\u201143210',
  '+91 98765–43210',
  '+91\u00a098765\u2060-43210',
  '\u202a+91 98765−43210\u202c',
  '\ufeff＋９１ ９８７６５－４３２１０',
  '+૯૧ ૯૮૭૬૫-૪૩૨૧૦\n',
])('the pasted phone number %j is saved as plain digits', (phone) => {
  expect(readWorker({ phone }).data?.draft.phone).toBe('+91 98765-43210');
});

test('emptying an optional field removes what it held', async () => {
  const phone = await Phone.install();
  const ramu = await phone.hire('Ramu');
  for (const group of ['Kiln', '']) {
    await changeWorker(phone.ledger, ramu, readWorker({ group }).data!.draft);
  }
  expect(phone.index(ramu).worker.group).toBeUndefined();
});

test.each(['', '\u2060', '1', '.', '५'])('%j is no currency symbol', (currency) => {
  expect(profileSchema().safeParse({ businessName: '', currency }).success).toBe(false);
});

test('a payment may be nothing, but not more than its range', () => {
  const read = (due: number) => (cash: string) =>
    cashSchema(RUPEES, due).safeParse({ cash }).data?.cash;
  expect(['0', '', '200000', '200000.01'].map(read(20_000_000))).toEqual([
    0,
    undefined,
    20_000_000,
    undefined,
  ]);
  expect(read(-100)('')).toBe(0);
});
