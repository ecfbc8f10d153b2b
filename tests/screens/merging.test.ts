import { describe, expect, test } from '@jest/globals';

import { saveProfile } from '~/services/actions/profile';
import { changeWorker } from '~/services/actions/workers';
import { Phone } from '~/tests/support/phone';

import { MINUTE, onDrive, openConnected, otherBusiness, uploads } from './backupScenes';
import { device } from './device';
import { control, launch, setOnline, shown, tap, wait, wake } from './driver';
import { connect, newHand, offerFile, onOtherPhone, stallWrites, workedWeek } from './scenes';

const QUESTION =
  '| Is this your ledger? | The backup is of “Verma Farm”, with 2 workers and 1 record.';

async function restoreInto(phone: Phone, other: Phone) {
  offerFile(await other.backup());
  await launch(phone, '/settings');
  await tap('Restore from file');
}

describe("another business's ledger", () => {
  test('in a file is merged only after Combine', async () => {
    await restoreInto((await workedWeek()).phone, await otherBusiness());
    const stored = new Map(device.store.values);
    expect(shown()).toContain(QUESTION);
    await tap('Cancel');
    expect(shown()).toContain('| Settings |');
    expect(device.store.values).toEqual(stored);
    await tap('Restore from file', 'Combine');
    expect(shown()).toContain('Brought in 2 workers and 1 record.');
  });

  test('in Drive stops the automatic backup, which says so and does not try on', async () => {
    await (await otherBusiness()).sync(device.drive);
    const theirs = onDrive();
    await openConnected({ autoBackup: true });
    expect(shown()).toMatch(/Backups have stopped, .* The backup is of “Verma Farm”/);
    await tap('Today', 'Ramu: Present');
    device.drive.calls = [];
    await wait(3 * MINUTE);
    await wake();
    expect(shown(control('Settings'))).toContain('| ! |');
    expect(shown()).not.toContain('Gita');
    expect([device.drive.calls, onDrive()]).toEqual([[], theirs]);
  });

  test.each(['Back up now', 'Restore'])('in Drive is asked about by %s', async (button) => {
    await (await otherBusiness()).sync(device.drive);
    await openConnected();
    await tap(button);
    expect(shown()).toContain(QUESTION);
    await tap('Cancel');
    expect(onDrive()[0].workers).toHaveLength(2);
    await tap(button, 'Combine');
    expect(shown()).toContain('The business name is now “Verma Farm”.');
    expect(onDrive()[0].workers).toHaveLength(3);
  });

  test('is asked about after reconnecting to another account', async () => {
    await openConnected({ autoBackup: true });
    device.drive.texts.clear();
    await (await otherBusiness()).sync(device.drive);
    device.drive.problem = 'expired';
    await tap('Back up now');
    device.drive.problem = undefined;
    await tap('Reconnect');
    expect(shown()).toContain(QUESTION);
    expect(onDrive()[0].workers).toHaveLength(2);
  });
});

describe('what a merge changed is told', () => {
  async function changeDetails(other: Phone, ramu: string) {
    await changeWorker(other.ledger, ramu, { name: 'Ramu Lal', dailyWage: 60_000 });
    await saveProfile(other.ledger, { businessName: 'Kiln', currency: '$' });
  }
  const DETAILS = [
    'Ramu is now named Ramu Lal.\nThe daily wage of Ramu Lal changed from $500 to $600.',
    'The business name is now “Kiln”.\nThe currency changed from ₹ to $. The amounts are the same.',
  ].join('\n\n');

  test('a wage, a name and the currency, by a restore', async () => {
    const { phone, ramu } = await newHand();
    const other = await phone.copy();
    await changeDetails(other, ramu);
    await restoreInto(phone, other);
    expect(shown()).toBe(
      `| Restore finished | Updated the details of 1 worker.\n\n${DETAILS} | OK |`
    );
  });

  test('and by an automatic backup', async () => {
    const { phone, ramu } = await openConnected({ autoBackup: true });
    await onOtherPhone(phone, (other) => changeDetails(other, ramu));
    expect(shown()).toBe(`| About your backup | ${DETAILS} | OK |`);
  });

  test('a second Ramu, once', async () => {
    const { phone } = await newHand();
    const other = await phone.copy();
    await other.hire('ramu');
    await restoreInto(phone, other);
    expect(shown()).toContain('More than one worker is now named ramu.');
    await tap('OK', 'Restore from file');
    expect(shown()).toContain('holds no worker or record that this phone lacks');
  });

  test.each([
    ['a week that was settled twice', '31 Aug to 5 Sep 2026', false],
    ['₹1,000 brought forward that was paid twice', '5 Sep 2026', true],
  ])('%s, once', async (_, period, carried) => {
    const { phone, ramu } = await workedWeek();
    if (carried) await phone.settle(ramu, { to: '2026-09-04', paid: 50_000 });
    const other = await phone.copy();
    other.time = new Date('2026-09-05T18:00');
    await Promise.all([phone.settle(ramu), other.settle(ramu)]);
    await restoreInto(phone, other);
    expect(shown()).toContain(`Check the settlement of Ramu for ${period}.`);
    await tap('OK', 'Restore from file');
    expect(shown()).not.toContain('Check the settlement');
  });
});

describe('Restore from Drive', () => {
  test('after a reinstall and Connect, the card says that Drive has a backup', async () => {
    await (await workedWeek()).phone.sync(device.drive);
    await launch(await Phone.install(), '/settings');
    await tap('Connect');
    expect(shown()).toContain('| Connected | Drive holds a backup. Tap Restore');
    await tap('Restore', 'OK');
    expect(shown()).toContain('| Connected | Last backup: ');
  });

  test('a failure speaks of restoring, and queues no backup', async () => {
    await openConnected();
    await setOnline(false);
    await tap('Restore');
    expect(shown()).toContain('| Nothing was restored | Google could not be reached. Try again');
    await tap('OK');
    expect(shown()).not.toContain('Will back up');
    await setOnline(true);
    await wait(2 * MINUTE);
    expect(uploads()).toBe(0);
  });

  test('on a full Drive it says that it worked, and what was not sent', async () => {
    const { phone, ramu } = await workedWeek();
    await connect(phone, { autoBackup: false });
    const other = await phone.copy();
    await other.enter(ramu, 100);
    await other.sync(device.drive);
    await phone.enter(ramu, 200);
    device.drive.problem = 'full';
    await launch(phone, '/settings');
    await tap('Restore');
    expect(shown()).toMatch(
      /Restore finished \| Brought in 0 workers and 1 record\.\s+This phone’s own changes were not sent to Drive\.\s+Your Google Drive is full/
    );
  });

  test('shows how far it has got', async () => {
    await (await workedWeek()).phone.sync(device.drive);
    const phone = await Phone.install();
    await connect(phone, { autoBackup: false });
    await launch(phone, '/settings');
    const letGo = stallWrites();
    await tap('Restore');
    expect(shown()).toContain('| Bringing in records… 0% |');
    await letGo();
    expect(shown()).toContain('Restore finished');
  });
});
