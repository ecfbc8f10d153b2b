import assert from 'node:assert/strict';

import type { Entry } from '~/ledger/records';
import { markAllPresent } from '~/services/actions/attendance';
import { addEntries, changeEntry, deleteLines, undoLineChange } from '~/services/actions/lines';
import { changeWorker } from '~/services/actions/workers';
import type { Phone } from '~/tests/support/phone';
import type { Random } from '~/tests/support/random';

import { daysFrom, figuresOf, noteOf, STATUSES, sum, TYPES, worth, type Diary } from './diary';

export type Turn = { phone: Phone; random: Random; diary: Diary; diaries: Diary[] };

/** Mostly this week, and now and then months late. */
function someDay({ phone, random }: Turn) {
  return daysFrom(phone.today, -random.int(0, random.chance(0.85) ? 6 : 70));
}

function someDraft(turn: Turn) {
  const { random } = turn;
  return { type: random.pick(TYPES), amount: random.int(1, 30_000), date: someDay(turn) };
}

function write(diary: Diary, entry: Entry) {
  diary.notes.set(entry.id, { ...noteOf(entry), entry });
}

/** Runs the action, which must be refused for `reason` if there is one. True if it went through. */
async function attempt(action: Promise<unknown>, reason: string | false | undefined) {
  await (reason ? assert.rejects(action, { reason }) : action);
  return !reason;
}

/** Each does one thing on the phone, and writes what it should come to in the diary. */
export const moves = {
  async mark(turn: Turn) {
    const { phone, random, diary } = turn;
    const [date, status] = [someDay(turn), random.pick([...STATUSES, undefined])];
    const known = diary.notes.get(date);
    if (!(await attempt(phone.mark(diary.workerId, status, date), known?.lock && 'locked'))) return;
    if (status) diary.notes.set(date, { date, kind: status, amount: known?.amount ?? diary.wage });
    else diary.notes.delete(date);
  },

  async markAll(turn: Turn) {
    const date = someDay(turn);
    const unmarked = turn.diaries.filter(
      ({ notes, payments }) => !notes.has(date) && !payments.some((paid) => paid.date > date)
    );
    const listed = turn.diaries.map(({ workerId }) => workerId);
    assert.equal(await markAllPresent(turn.phone.ledger, listed, date), unmarked.length);
    for (const { notes, wage } of unmarked)
      notes.set(date, { date, kind: 'present', amount: wage });
  },

  async enter(turn: Turn) {
    const draft = someDraft(turn);
    const some = turn.diaries.filter((one) => one === turn.diary || turn.random.chance(0.5));
    const listed = some.map(({ workerId }) => workerId);
    const entries = await addEntries(turn.phone.ledger, listed, draft);
    some.forEach((diary, index) => write(diary, { ...entries[index], ...draft }));
  },

  async edit(turn: Turn) {
    const { phone, random, diary } = turn;
    const { entry, lock } = random.pick(diary.where((note) => note.entry).slice(-30)) ?? {};
    if (!entry) return;
    const draft = someDraft(turn);
    if (!(await attempt(changeEntry(phone.ledger, entry, draft), lock && 'locked'))) return;
    if (random.chance(0.2)) await undoLineChange(phone.ledger, entry);
    else write(diary, { ...entry, ...draft });
  },

  async remove({ phone, random, diary }: Turn) {
    const { entry, lock } = random.pick(diary.where((note) => note.entry).slice(-30)) ?? {};
    if (entry && (await attempt(deleteLines(phone.ledger, [entry]), lock && 'locked'))) {
      diary.notes.delete(entry.id);
    }
  },

  async changeWage({ phone, random, diary }: Turn) {
    diary.wage = random.chance(0.2) ? 9_999_999 : random.int(1, 90_000);
    await changeWorker(phone.ledger, diary.workerId, { dailyWage: diary.wage });
  },

  async settle(turn: Turn) {
    const { phone, random, diary } = turn;
    const to = someDay(turn);
    const covered = diary.where(({ date, lock }) => !lock && date <= to);
    const net = diary.broughtForward + worth(covered);
    const overpaid = Math.min(net + 2000, Math.max(net, 10_000_000));
    const paid = net < 0 ? 0 : random.pick([net, random.int(0, net), overpaid]);
    const early = diary.payments.some(({ date }) => date > to);
    const nothing = covered.length === 0 && net <= 0;
    const settling = phone.settle(diary.workerId, { to, paid });
    if (!(await attempt(settling, early ? 'period' : nothing && 'nothing'))) return;
    const settlement = await settling;
    expect(settlement).toMatchObject({ ...figuresOf(covered), net, carryForward: net - paid });
    for (const note of covered) note.lock = settlement.id;
    diary.payments.push({ settlement, date: to, paid });
  },

  async undo({ phone, random, diary }: Turn) {
    const payment = diary.payments.pop();
    if (!payment) return;
    const handedOver = random.chance(0.5);
    await phone.undo(diary.workerId, handedOver);
    for (const note of diary.where(({ lock }) => lock === payment.settlement.id)) delete note.lock;
    const kept = (await phone.records(diary.workerId)).filter(
      (record): record is Entry =>
        'type' in record && !record.deleted && !diary.notes.has(record.id)
    );
    assert.equal(sum(kept.map(({ amount }) => amount)), handedOver ? payment.paid : 0);
    for (const entry of kept) write(diary, { ...entry, type: 'advance', date: payment.date });
  },

  async nextDay({ phone }: Turn) {
    phone.time = new Date(`${daysFrom(phone.today, 1)}T17:00`);
  },

  restart: ({ phone }: Turn) => phone.restart(),
};

/** Each name as many times as its weight, to pick from. */
export function weighted<Name extends string>(weights: Record<Name, number>) {
  return Object.entries<number>(weights).flatMap(([name, weight]) =>
    Array<Name>(weight).fill(name as Name)
  );
}
