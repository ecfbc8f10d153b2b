import { test } from '@jest/globals';

import { fill, launch, pickDay, tap } from '~/tests/screens/driver';

import { checkLayout } from './harness';
import { longestLedger } from './ledgers';

test('Pay day', async () => {
  const { phone } = await longestLedger();
  const babulal = await phone.hire('Babulal', 55_000, -15_000_000);
  await phone.mark(babulal, 'present', '2026-09-03');
  await launch(phone, '/pay-day');
  await fill({ 'Cash for those who owe': '1,000' });
  await checkLayout('pay day');
  await tap('Ramu: Pay ₹1,000', /^Pay all/);
  await checkLayout('pay all question');
  await tap('Confirm');
  await checkLayout('pay day paid');
  await pickDay('End date', '2026-08-01');
  await tap('Search workers');
  await checkLayout('pay day empty');
});
