import { test } from '@jest/globals';

import { fill, launch, pickDay, tap } from '~/tests/screens/driver';

import { checkLayout } from './harness';
import { longestLedger } from './ledgers';

test('Settle keeps the amount and the balance after it above Confirm', async () => {
  const { phone, id } = await longestLedger();
  await launch(phone, `/workers/${id}/settle`);
  await checkLayout('settle', (layout) =>
    layout.expectInView('Paid now', /^After this/, 'Confirm')
  );
  await pickDay('End date', '2026-08-31');
  await fill({ 'Paid now': '12,50' });
  await tap('Confirm');
  await checkLayout('settle refused', (layout) => layout.expectInView('Paid now', 'Confirm'));
  await pickDay('End date', '2026-08-10');
  await checkLayout('settle too early');
});

test('Settle for a worker in debt', async () => {
  const { phone, ramu } = await longestLedger();
  await launch(phone, `/workers/${ramu}/settle`);
  await checkLayout('settle debtor', (layout) =>
    layout.expectInView('Cash handed over', /^After this/, 'Confirm')
  );
  await fill({ 'Cash handed over': '1,000' });
  await tap('Confirm', 'Undo settlement');
  await checkLayout('undo question');
});
