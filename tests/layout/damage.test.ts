import { test } from '@jest/globals';

import { keys } from '~/services/storage/keys';
import { device } from '~/tests/screens/device';
import { launch, tap } from '~/tests/screens/driver';
import { stallWrites } from '~/tests/screens/scenes';
import { storeFrom } from '~/tests/storage/fixtures';

import { checkLayout } from './harness';
import { LONG_NAME, longestLedger } from './ledgers';

test('a damaged worker', async () => {
  const { phone, id } = await longestLedger();
  phone.store.values.delete(keys.monthPage(id, '2026-09', 0));
  await launch(phone);
  await checkLayout('damage on today');
  await tap(LONG_NAME);
  await checkLayout("damage on the worker's page");
  await tap('I have no backup');
  await checkLayout('accept the loss');
});

test('updating a ledger', async () => {
  device.store = storeFrom('store-1.json');
  const letGo = stallWrites(/\/month\//);
  await launch();
  await checkLayout('updating');
  await letGo();
});
