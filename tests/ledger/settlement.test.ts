import { deleteLines, undoLineChange } from '~/services/actions/lines';
import { confirmSettlement, reopenSettlement } from '~/services/actions/settlements';
import { changeWorker } from '~/services/actions/workers';
import { readLockingSettlement } from '~/services/queries/settlements';
import { Phone } from '~/tests/support/phone';

let phone: Phone;
let ramu: string;

beforeEach(async () => {
  phone = await Phone.install();
  ramu = await phone.hire('Ramu');
  await phone.mark(ramu, 'present', '2026-09-01');
});

test.each([
  ['a new advance', () => phone.enter(ramu, 100)],
  ['a changed day', () => phone.mark(ramu, 'half', '2026-09-01')],
  ['an earlier settlement', () => phone.settle(ramu, { to: '2026-09-01', paid: 1 })],
])('confirm is refused after %s', async (_, change) => {
  const seen = await phone.plan(ramu);
  await change();
  const confirming = confirmSettlement(phone.ledger, seen, 50_000);
  await expect(confirming).rejects.toMatchObject({ reason: 'changed' });
});

test('a record after the end date does not stop confirm', async () => {
  const seen = await phone.plan(ramu, '2026-09-03');
  expect(seen).toMatchObject({ from: '2026-09-01', unmarkedDays: 2 });
  await phone.enter(ramu, 100);
  await confirmSettlement(phone.ledger, seen, 50_000);
  expect(phone.balance(ramu)).toBe(-100);
});

test.each([50_000, 20_000, 0])('a double confirm pays %i once', async (paid) => {
  const seen = await phone.plan(ramu);
  const taps = await Promise.allSettled(
    [1, 2].map(() => confirmSettlement(phone.ledger, seen, paid))
  );
  expect(taps.map(({ status }) => status)).toEqual(['fulfilled', 'rejected']);
  expect(phone.balance(ramu)).toBe(50_000 - paid);
});

test('only the latest can be undone, and only once', async () => {
  const first = await phone.settle(ramu, { paid: 100 });
  const second = await phone.settle(ramu, { paid: 200 });
  const undo = (which: typeof first) => reopenSettlement(phone.ledger, which, true);
  await expect(undo(first)).rejects.toMatchObject({ reason: 'period' });
  await undo(second);
  await expect(undo(second)).rejects.toMatchObject({ reason: 'nothing' });
  expect(phone.balance(ramu)).toBe(49_700);
});

test('an Undo that is tapped after settling meets the lock, whose holder can be named', async () => {
  const advance = await phone.enter(ramu, 100, { date: '2026-07-01' });
  const settlement = await phone.settle(ramu);
  await expect(undoLineChange(phone.ledger, advance)).rejects.toMatchObject({ reason: 'locked' });
  const { line } = await deleteLines(phone.ledger, [advance]).catch((refusal) => refusal);
  expect((await phone.ledger.run((tx) => readLockingSettlement(tx, line))).settlement).toEqual(
    settlement
  );
});

test("undoing an unmark brings back the day's old rate", async () => {
  await changeWorker(phone.ledger, ramu, { dailyWage: 60_000 });
  await undoLineChange(phone.ledger, (await phone.mark(ramu, undefined, '2026-09-01'))!);
  expect(phone.balance(ramu)).toBe(50_000);
});
