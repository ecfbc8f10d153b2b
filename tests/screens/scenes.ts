import { jest } from '@jest/globals';

import { setAutoBackup, setDriveConnected } from '~/services/actions/driveSettings';
import { addWorker } from '~/services/actions/workers';
import { Phone } from '~/tests/support/phone';

import { device } from './device';
import { happen, wake } from './driver';

export const WEEKDAYS = ['2026-08-31', '2026-09-01', '2026-09-02', '2026-09-03', '2026-09-04'];

/** Ramu at ₹500 a day, with no records. Today is Saturday 5 September 2026. */
export async function newHand() {
  const phone = await Phone.install();
  return { phone, ramu: await phone.hire('Ramu') };
}

/** Five days, an advance of ₹800 on Tuesday and a meal of ₹200 on Thursday: ₹1,500 to pay. */
export async function workedWeek() {
  const { phone, ramu } = await newHand();
  for (const day of WEEKDAYS) await phone.mark(ramu, 'present', day);
  const advance = await phone.enter(ramu, 80_000, { date: WEEKDAYS[1] });
  await phone.enter(ramu, 20_000, { type: 'meal', date: WEEKDAYS[3] });
  return { phone, ramu, advance };
}

/** That week, paid in full today. */
export async function settledWeek() {
  const week = await workedWeek();
  await week.phone.settle(week.ramu);
  return week;
}

/** Bhola and कमला at the kiln, and Sita in the field, each at ₹400 a day. */
export async function crew() {
  const phone = await Phone.install();
  const hire = async (name: string, group: string) =>
    (await addWorker(phone.ledger, { name, group, dailyWage: 40_000 }, 0)).id;
  return {
    phone,
    bhola: await hire('Bhola', 'Kiln'),
    sita: await hire('Sita', 'Field'),
    kamla: await hire('कमला', 'Kiln'),
  };
}

export async function connect(phone: Phone, { autoBackup = true } = {}) {
  await setDriveConnected(phone.ledger, true);
  await setAutoBackup(phone.ledger, autoBackup);
  device.keychain.set('google-tokens', '{"accessToken":"token"}');
}

/** The ledger as the app has left it on disk. */
export const onDisk = (phone: Phone) => phone.copy();

/** A second phone changes the ledger, and the app, which is connected, hears of it by Drive. */
export async function onOtherPhone(phone: Phone, change: (other: Phone) => Promise<unknown>) {
  const other = await phone.copy();
  await change(other);
  await other.sync(device.drive);
  await wake();
}

/** Returns the way to free some space. */
export function fillStorage() {
  device.store.beforeWrite = () => {
    throw new Error('database or disk is full');
  };
  return () => delete device.store.beforeWrite;
}

/** A wait that lasts until the test lets it go. */
export function stall() {
  let open = () => {};
  const until = new Promise<void>((resolve) => (open = resolve));
  return { until, letGo: () => happen(open) };
}

/** Holds each write to a key that matches, as a slow disk would. Returns the way to let them go. */
export function stallWrites(matching = /./) {
  const { until, letGo } = stall();
  const write = device.store.multiSet.bind(device.store);
  jest.spyOn(device.store, 'multiSet').mockImplementation(async (pairs) => {
    if (pairs.some(([key]) => matching.test(key))) await until;
    return write(pairs);
  });
  return letGo;
}

/** What the owner will choose in the file picker. */
export function offerFile(text: string, size = text.length) {
  device.picked = { size, text: async () => text, delete: jest.fn() };
}
