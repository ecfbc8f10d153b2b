import { describe, expect, test } from '@jest/globals';

import { MemoryStore } from '~/tests/support/memoryStore';
import { Phone } from '~/tests/support/phone';

import { device } from './device';
import { field, fill, launch, restart, shown, tap, wait } from './driver';
import { connect, offerFile, stall, workedWeek } from './scenes';
import { lastShared } from './sharedFiles';

describe('the backup file', () => {
  test('is shared as JSON, and restores on a phone that has no Drive', async () => {
    await launch((await workedWeek()).phone, '/settings');
    await tap('Save backup file');
    const { content, ...file } = lastShared();
    expect(file).toEqual({ name: 'ledger-backup_2026-09-05.json', mimeType: 'application/json' });

    device.store = new MemoryStore();
    await restart();
    offerFile(`\ufeff${content}`);
    await tap('Save', 'Have a backup?', 'Restore from file');
    expect(shown()).toContain('| Restore finished | Brought in 1 worker and 7 records. |');
    expect(device.picked!.delete).toHaveBeenCalled();
    await tap('OK', 'Restore from file');
    expect(shown()).toContain('The backup holds no worker or record that this phone lacks.');
    await tap('OK', 'Today');
    expect(shown()).toContain('| Ramu | To pay ₹1,500 |');
  });

  test('a bad one is refused with its cause, and changes nothing', async () => {
    const good = await (await workedWeek()).phone.backup();
    await launch(await Phone.install(), '/settings');
    const [stored, settings] = [new Map(device.store.values), shown()];
    await tap('Restore from file');
    expect(shown()).toBe(settings);
    const refusals: [string, string, number?][] = [
      ['', 'This backup file is empty.'],
      ['%PDF-1.7', 'This file is not a Wage Ledger backup.'],
      [good.slice(0, -40), 'This backup is cut off or damaged.'],
      [good.replace('"amount":80000', '"amount":-1'), 'This backup is not valid: “amount”'],
      ['{"schemaVersion":9,"notes":[]}', 'This file is not a Wage Ledger backup.'],
      ['{\\rtf1\\ansi Wages}', 'This file is not a Wage Ledger backup.'],
      [
        good.replace('"schemaVersion":2', '"schemaVersion":3'),
        'Update the app to restore this backup',
      ],
      [good, 'The backup is larger than the limit of 200 MB.', 300_000_000],
    ];
    for (const [text, cause, size] of refusals) {
      offerFile(text, size);
      await tap('Restore from file');
      expect(shown()).toContain(`| Nothing was restored | ${cause}`);
      await tap('OK');
    }
    expect(device.store.values).toEqual(stored);
  });
});

describe('Delete all data', () => {
  const DRIVE_TOO = 'Also delete the backup in Google Drive';

  async function openBackedUp() {
    const { phone } = await workedWeek();
    await connect(phone);
    await launch(phone, '/settings');
  }

  async function deleteAll(...choices: string[]) {
    await tap('Delete all data', ...choices);
    await fill({ 'Type DELETE to confirm': 'DELETE' });
    await tap('Delete all data');
  }

  function expectWiped() {
    expect(field('Currency symbol')).toBeOnTheScreen();
    expect([device.store.values, device.keychain, device.files].map(({ size }) => size)).toEqual([
      0, 0, 0,
    ]);
  }

  test('wipes ledger, tokens and exports, and leaves the Drive file unless asked', async () => {
    await openBackedUp();
    await tap('Save backup file');
    expect(device.files.size).toBe(1);
    await deleteAll();
    expectWiped();
    expect(device.drive.texts.size).toBe(1);
  });

  test('deletes the Drive file too when asked', async () => {
    await openBackedUp();
    await deleteAll(DRIVE_TOO);
    expectWiped();
    expect(device.drive.calls).toContain('remove');
    expect(device.drive.texts.size).toBe(0);
  });

  test('wipes nothing if the Drive file cannot be deleted', async () => {
    await openBackedUp();
    device.drive.problem = 'offline';
    await deleteAll(DRIVE_TOO);
    expect(shown()).toContain(
      '| Nothing was deleted from this phone | The backup in Drive could not be deleted.'
    );
    expect(device.keychain.size).toBe(1);
    await restart();
    expect(shown()).toContain('| Ramu | To pay ₹1,500 |');
  });

  test('stops a running sync, which then uploads nothing', async () => {
    const { until, letGo } = stall();
    device.drive.before('write', () => until);
    await openBackedUp();
    await deleteAll();
    await letGo();
    await wait(120_000);
    expectWiped();
    expect(device.drive.calls.filter((call) => call !== 'find')).toEqual(['write']);
    expect(device.drive.texts.size).toBe(0);
  });
});

test('tokens that outlived an uninstall are forgotten at first launch', async () => {
  device.keychain.set('google-tokens', '{"accessToken":"old"}');
  await launch();
  expect(device.keychain.size).toBe(0);
});
