import { expect, test } from '@jest/globals';

import { currentLanguage } from '~/locales';
import { Phone } from '~/tests/support/phone';

import { device } from './device';
import {
  control,
  expectLines,
  field,
  fill,
  launch,
  restart,
  setPhoneLanguage,
  shown,
  shownAt,
  tap,
} from './driver';
import { crew, fillStorage, workedWeek } from './scenes';
import { lastShared } from './sharedFiles';

// In Hindi and Gujarati, each step of the driver also fails if any mounted screen holds English.

test.each([
  ['hi', 'हिन्दी', 'कारोबार का नाम'],
  ['gu', 'ગુજરાતી', 'ધંધાનું નામ'],
  ['ta', 'English', 'Business name'],
])('a phone set to %s starts in %s', async (languageCode, name, label) => {
  device.locale = { ...device.locale, languageCode };
  await launch();
  expect(control(name)).toBeSelected();
  expect(shown()).toContain(label);
});

test('a choice at first launch keeps what was typed, and rewords its errors', async () => {
  await launch();
  await fill({ 'Business name': 'Rao Bricks', 'Currency symbol': '' });
  await tap('Save', 'ગુજરાતી');
  expect(field('Business name')).toHaveDisplayValue('Rao Bricks');
  expect(shownAt('Currency symbol')).toContain('નિશાન લખો');
  await restart();
  expect(control('ગુજરાતી')).toBeSelected();
});

test('a choice in Settings reaches every tab at once, and each keeps its place', async () => {
  await launch((await crew()).phone);
  await tap('Previous day', 'Sita: Present', 'Search workers');
  await fill({ Search: 'sit' });
  await tap('Workers', 'Reports', 'Custom', 'Settings', 'हिन्दी');
  expect(shown()).toContain('| आज | मज़दूर | रिपोर्ट | सेटिंग |');
  await tap('Reports');
  expect(control('Custom')).toBeSelected();
  await tap('Today');
  expect(field('Search')).toHaveDisplayValue('sit');
  expect(shown()).toContain('| शुक्र, 4 सितंबर 2026 |');
  expect(shown()).toContain('| आप देंगे ₹400 |');
  expect(shown(control('Sita: हाज़िर'))).toBe('| हाँ |');
  await tap('Settings', 'English', 'Today');
  expect(shown()).toContain('| To pay ₹400 |');
});

test('the choice outranks the phone’s language, and outlives the data', async () => {
  setPhoneLanguage('hi');
  await launch(await Phone.install());
  await tap('Settings', 'ગુજરાતી');
  await restart();
  await tap('Settings', 'Delete all data');
  await fill({ 'Type DELETE to confirm': 'DELETE' });
  await tap('Delete all data');
  await restart();
  expect(control('ગુજરાતી')).toBeSelected();
});

test('a backup is the same in any language', async () => {
  await launch((await workedWeek()).phone);
  await tap('Settings', 'हिन्दी', 'Save backup file');
  expect(String(lastShared().content)).toContain('Ramu');
  expect(String(lastShared().content)).not.toMatch(/language|"hi"|\p{Script=Devanagari}/u);
});

test('a choice that cannot be saved is reported, and not made', async () => {
  await launch(await Phone.install());
  await tap('Settings');
  fillStorage();
  await tap('हिन्दी');
  expectLines(['Not saved', /^The phone could not save this/]);
  await tap('OK');
  expect(control('English')).toBeSelected();
  expect(currentLanguage()).toBe('en');
});

test('a ledger that cannot be opened says so in the chosen language', async () => {
  const phone = await Phone.install();
  await launch(phone);
  await tap('Settings', 'हिन्दी');
  phone.store.values.set('ledger/root', '{"format":999}');
  await restart();
  expect(shown()).toContain('ऐप अपडेट करें');
});
