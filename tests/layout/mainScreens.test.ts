import { test } from '@jest/globals';

import { keys } from '~/services/storage/keys';
import { fill, launch, tap } from '~/tests/screens/driver';
import { workedWeek } from '~/tests/screens/scenes';

import { checkLayout } from './harness';
import { LONG_NAME, longestLedger } from './ledgers';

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

test('Today', async () => {
  await launch((await longestLedger()).phone);
  await checkLayout('today');
  await tap('Search workers');
  await checkLayout('today search');
  await tap('Filter by group');
  await checkLayout('group filter');
  await tap('Cancel', 'Choose a day');
  await checkLayout('calendar');
});

test('the entry sheet', async () => {
  await launch((await longestLedger()).phone);
  await tap(`${LONG_NAME}: Advance`);
  await fill({ Amount: '2,000' });
  await checkLayout('new entry', (layout) => layout.expectInView('Save'));
  await tap('Cancel');
  await checkLayout('discard dialog');
  await tap('Discard', 'Ramu', 'Advance');
  await checkLayout('edit entry', (layout) => layout.expectInView('Save', 'Delete'));
});

test("the day's cash, and an advance to several", async () => {
  await launch((await longestLedger()).phone, '/advances');
  await checkLayout('cash');
  await tap('Advance to several');
  await checkLayout('several');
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
  await tap('Cancel', 'Delete all data');
  await checkLayout('delete data');
});
