import { jest, test } from '@jest/globals';

import { openConnected } from '~/tests/screens/backupScenes';
import { device } from '~/tests/screens/device';
import { launch, tap } from '~/tests/screens/driver';
import { fillStorage } from '~/tests/screens/scenes';

import { checkLayout } from './harness';
import { LONG_NAME, longestLedger } from './ledgers';

test('a locked day', async () => {
  const { phone, id } = await longestLedger();
  await phone.mark(id, 'present');
  await phone.settle(id);
  await launch(phone);
  await tap(`${LONG_NAME}: Absent`);
  await checkLayout('lock dialog', (layout) => layout.find('Undo settlement'));
});

test('a failed save', async () => {
  await launch((await longestLedger()).phone);
  fillStorage();
  await tap('Ramu: Present');
  await checkLayout('not saved', (layout) => layout.expectInView('Not saved'));
});

test('an unreadable backup on Drive', async () => {
  await openConnected();
  device.drive.texts.set('file', '{"schemaVersion":1,"work');
  await tap('Back up now');
  await checkLayout('drive unreadable');
  await tap('Replace the backup');
  await checkLayout('replace dialog');
});

test.each([
  ['a tab', ['Choose a day']],
  ['a sheet', ['Ramu: Advance', 'Date']],
])('a crash in %s', async (place, way) => {
  await launch((await longestLedger()).phone);
  jest.mocked(console.error).mockImplementation(() => {});
  device.iosCalendar.mockImplementation(() => {
    throw new Error('The calendar broke');
  });
  await tap(...way);
  jest.mocked(console.error).mockClear();
  await checkLayout(`crash in ${place}`, (layout) => layout.expectInView('Back to Today'));
});
