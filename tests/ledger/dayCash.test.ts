import { dayCash } from '~/ledger/dayBook';
import { readDayBook } from '~/services/queries/dayBook';
import { Phone } from '~/tests/support/phone';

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
