import { test } from '@jest/globals';

import { keys } from '~/services/storage/keys';
import { launch, tap } from '~/tests/screens/driver';
import { workedWeek } from '~/tests/screens/scenes';

import { checkLayout } from './harness';
import { longestLedger } from './ledgers';

test('first run', async () => {
  await launch();
  await checkLayout('setup');
  await tap('Save');
  await checkLayout('no workers');
});

test('a ledger that cannot be opened', async () => {
  const { phone } = await workedWeek();
  phone.store.values.set(keys.root, '{"format":999}');
  await launch(phone);
  await checkLayout('cannot open');
});

test('the calendar', async () => {
  await launch((await longestLedger()).phone);
  await tap('Choose a day');
  await checkLayout('calendar');
});

test("the report's worker picker", async () => {
  await launch((await longestLedger()).phone, '/reports');
  await tap('All workers');
  await checkLayout('worker picker');
});

test('settings', async () => {
  await launch((await longestLedger()).phone, '/settings');
  await checkLayout('settings');
  await tap(/^Business name/);
  await checkLayout('business');
});
