import { addWorker } from '~/services/actions/workers';
import { Phone } from '~/tests/support/phone';

/** Sixty characters, the most that a name may have. */
export const LONG_NAME = 'Shrimati Kamala Devi Ramachandra Vishwakarma urf Chhoti Bahu';

/** Ramu, who owes, and a worker with the longest name, a settlement and ₹12,34,567.50 to come. */
export async function longestLedger() {
  const phone = await Phone.install();
  const details = { name: LONG_NAME, group: 'North field by the canal', dailyWage: 10_000_000 };
  const { id } = await addWorker(phone.ledger, details, 0);
  await phone.mark(id, 'present', '2026-08-20');
  await phone.settle(id, { to: '2026-08-20' });
  for (let day = 10; day < 22; day++)
    await phone.enter(id, 10_000_000, { type: 'bonus', date: `2026-08-${day}` });
  await phone.enter(id, 3_656_750, { type: 'bonus', note: 'harvest '.repeat(12).trim() });
  await phone.enter(id, 200_000);
  const ramu = await phone.hire('Ramu');
  await phone.mark(ramu, 'half');
  await phone.enter(ramu, 120_000, { note: 'school fees' });
  return { phone, id, ramu };
}
