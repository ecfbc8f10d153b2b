import { expect, test } from '@jest/globals';

import { readReport } from '~/services/queries/reports';
import { phoneWithHistory } from '~/tests/support/generatedLedger';
import { Phone } from '~/tests/support/phone';

const report = (phone: Phone, from: string, to: string) =>
  phone.ledger.run((tx) => readReport(tx, { from, to }, undefined));

test('a week of eleven months ago reads about as many pages as last week', async () => {
  const phone = await phoneWithHistory({ workers: 6, days: 365, settled: true }, '2026-09-05', 3);
  const pagesRead = async (from: string, to: string) => {
    const fresh = await phone.copy();
    let pages = 0;
    fresh.store.onRead = () => pages++;
    expect((await report(fresh, from, to)).totals.daysWorked).toBeGreaterThan(20);
    return pages;
  };
  const lastWeek = await pagesRead('2026-08-24', '2026-08-30');
  expect(await pagesRead('2025-10-06', '2025-10-12')).toBeLessThanOrEqual(lastWeek * 1.5);
  // This one lies in two months.
  expect(await pagesRead('2025-09-29', '2025-10-05')).toBeLessThanOrEqual(lastWeek * 2.5);
});

test('a report knows what was late when the settlement ended in a later month', async () => {
  const phone = await Phone.install();
  const ramu = await phone.hire('Ramu');
  await phone.enter(ramu, 100, { date: '2026-06-29' });
  await phone.settle(ramu, { to: '2026-07-04' });
  const locked = await phone.enter(ramu, 200, { date: '2026-06-30' });
  await phone.settle(ramu, { to: '2026-08-01' });
  const open = await phone.enter(ramu, 300, { date: '2026-06-30' });
  const [{ late }] = (await report(phone, '2026-06-01', '2026-06-30')).statements;
  expect(late).toEqual(new Set([locked.id, open.id]));
});
