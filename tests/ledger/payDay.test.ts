import { payDaySheet, payDayTotals } from '~/ledger/payDay';
import { readPayDay, type PayDay } from '~/services/queries/payDay';
import { phoneWithHistory } from '~/tests/support/generatedLedger';
import { Phone } from '~/tests/support/phone';

const read = (phone: Phone, date = phone.today, earlier?: PayDay) =>
  phone.ledger.run((tx) => readPayDay(tx, date, earlier));

test('two settlements that end on the day are one row, which adds up', async () => {
  const phone = await Phone.install();
  const ramu = await phone.hire('Ramu', 50_000, 10_000);
  await phone.mark(ramu, 'present');
  await phone.settle(ramu, { paid: 45_000 });
  await phone.mark(ramu, 'half', '2026-09-04');
  await phone.settle(ramu, { paid: 30_000 });
  const [{ figures }] = (await read(phone)).rows;
  expect(figures).toMatchObject({
    broughtForward: 10_000,
    daysWorked: 1.5,
    net: 85_000,
    paid: 75_000,
    balance: 10_000,
  });
});

test('an earlier day lists those who were paid to it, and nobody settled beyond it', async () => {
  const phone = await Phone.install();
  const [ramu, sita] = [await phone.hire('Ramu'), await phone.hire('Sita')];
  for (const id of [ramu, sita]) await phone.mark(id, 'present', '2026-08-29');
  await phone.settle(ramu, { to: '2026-08-29' });
  await phone.mark(ramu, 'present');
  for (const id of [ramu, sita]) await phone.settle(id, { paid: 100 });
  const { rows } = await read(phone, '2026-08-29');
  expect(rows.map(({ account, figures }) => [account.worker.name, figures.paid])).toEqual([
    ['Ramu', 50_000],
  ]);
});

test("a debtor's cash that an undo kept counts towards the day's amount", async () => {
  const phone = await Phone.install();
  const sita = await phone.hire('Sita', 50_000, -900_000);
  await phone.settle(sita, { paid: 70_000 });
  await phone.undo(sita, true);
  const { rows } = await read(phone);
  expect([100_000, 50_000].map((cash) => payDayTotals(rows, cash).toPay)).toEqual([30_000, 0]);
  expect(payDaySheet(phone.today, rows, 100_000).lines[0].figures).toMatchObject({
    paid: 100_000,
    balance: -1_000_000,
  });
});

test('paying one worker reads only that worker again', async () => {
  const phone = await phoneWithHistory({ workers: 5, days: 70, settled: true }, '2026-09-05', 1);
  const before = await read(phone);
  const { id } = before.rows[0].account.worker;
  await phone.settle(id);
  const keys: string[] = [];
  phone.store.onRead = (key) => void keys.push(key);
  const after = await read(phone, phone.today, before);
  expect(keys.filter((key) => !key.includes(id))).toEqual([]);
  expect(after.rows).toEqual((await read(phone)).rows);
  expect(after.rows[0].settlement).toBeDefined();
});
