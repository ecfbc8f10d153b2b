import { dayCash } from '~/ledger/dayBook';
import { paidOnOf } from '~/ledger/payments';
import { readDayBook } from '~/services/queries/dayBook';
import { readReport } from '~/services/queries/reports';
import { Phone } from '~/tests/support/phone';

import { expectCashAgrees } from './reportChecks';

test('wages are in the cash of the day they were paid, however long after their period', async () => {
  const phone = await Phone.install({ time: new Date('2026-06-30T23:50') });
  const asha = await phone.hire('Asha');
  await phone.mark(asha, 'present');
  await phone.settle(asha);
  phone.time = new Date('2026-09-05T00:10');
  for (const [to, paid] of [
    ['2026-07-31', 30_000],
    ['2026-08-31', 70_000],
  ] as const) {
    await phone.mark(asha, 'present', to);
    await phone.settle(asha, { to, paid });
  }
  await phone.enter(asha, 5_000);

  const cashOn = async (date: string) => {
    const { rows } = await phone.ledger.run((tx) => readDayBook(tx, date));
    return dayCash([...rows.values()]).out;
  };
  const days = ['2026-06-30', '2026-07-01', '2026-07-31', '2026-08-31', '2026-09-04', '2026-09-05'];
  expect(await Promise.all(days.map(cashOn))).toEqual([50_000, 0, 0, 0, 0, 105_000]);
});

test("a debtor's cash that a wrong clock dated in 2099 counts on the end date, also after an undo", async () => {
  const phone = await Phone.install();
  const asha = await phone.hire('Asha', 50_000, -900_000);
  await phone.mark(asha, 'present', '2026-08-28');
  phone.time = new Date('2099-01-01T10:00');
  await phone.settle(asha, { to: '2026-08-29', paid: 70_000 });
  phone.time = new Date('2026-09-05T10:00');
  const report = async (from: string, to: string) =>
    (await phone.ledger.run((tx) => readReport(tx, { from, to }, asha))).totals;
  for (const step of [() => {}, () => phone.undo(asha, true)]) {
    await step();
    await expectCashAgrees(phone, '2026-08-29', '2026-08-29');
    expect(await report('2026-08-29', '2026-08-29')).toMatchObject({ paid: 70_000 });
    expect(await report('2026-09-01', '2026-09-05')).toMatchObject({
      broughtForward: -920_000,
      paid: 0,
    });
  }
});

test('a settlement with no day of payment counts on the day it was made, not before its end', async () => {
  const phone = await Phone.install({ time: new Date('2026-09-01T00:10') });
  const asha = await phone.hire('Asha');
  await phone.mark(asha, 'present', '2026-08-28');
  const settlement = { ...(await phone.settle(asha, { to: '2026-08-29' })), paidOn: undefined };
  expect(paidOnOf(settlement, '2026-09-05')).toBe('2026-09-01');
  expect(paidOnOf({ ...settlement, toDate: '2026-09-02' }, '2026-09-05')).toBe('2026-09-02');
  expect(paidOnOf(settlement, '2026-08-31')).toBe('2026-08-29');
});

test('cash that an undo kept in 2099 counts once it is settled by the right clock', async () => {
  const phone = await Phone.install();
  const asha = await phone.hire('Asha');
  await phone.mark(asha, 'present');
  const rightTime = phone.time;
  phone.time = new Date('2099-01-01T10:00');
  await phone.settle(asha);
  await phone.undo(asha, true);
  phone.time = rightTime;
  await phone.settle(asha);
  const { totals } = await phone.ledger.run((tx) =>
    readReport(tx, { from: '2026-09-01', to: phone.today }, asha)
  );
  expect(totals).toMatchObject({ paid: 50_000, balance: 0 });
});
