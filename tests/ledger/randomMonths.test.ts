import assert from 'node:assert/strict';

import { readReport, readSlip } from '~/services/queries/reports';
import { Phone } from '~/tests/support/phone';
import { Random, seeds } from '~/tests/support/random';

import { daysFrom, Diary, figuresOf, noteOf, worth, type Note } from './diary';
import { moves, weighted, type Turn } from './moves';

const MOVES = weighted({
  mark: 10,
  markAll: 3,
  enter: 16,
  edit: 6,
  remove: 2,
  changeWage: 1,
  settle: 4,
  undo: 2,
  nextDay: 10,
  restart: 2,
});

const listed = (notes: Note[]) =>
  notes.map(({ date, kind, amount }) => `${date} ${kind} ${amount}`).sort();

/** `firstSeen` holds each locked line as it was when its settlement first had it. */
async function checkLocks({ phone, diary }: Turn, firstSeen: Map<string, string>) {
  for (const record of await phone.records(diary.workerId)) {
    if (!('settlementId' in record) || !record.settlementId) continue;
    const key = record.settlementId + record.id;
    if (!firstSeen.has(key)) firstSeen.set(key, JSON.stringify(record));
    assert.equal(JSON.stringify(record), firstSeen.get(key));
  }
  for (const { settlement } of diary.payments) {
    const slip = await phone.ledger.run((tx) => readSlip(tx, settlement));
    const notes = slip.statements[0].lines.map(noteOf);
    expect(listed(notes)).toEqual(listed(diary.where(({ lock }) => lock === settlement.id)));
    expect(slip).toMatchObject({ flagged: false, totals: figuresOf(notes) });
  }
}

async function checkReport({ phone, random, diary }: Turn) {
  const to = daysFrom(phone.today, -random.int(0, 60));
  const from = daysFrom(to, -random.int(0, 45));
  const { totals } = await phone.ledger.run((tx) => readReport(tx, { from, to }, diary.workerId));
  expect(totals).toMatchObject({
    ...figuresOf(diary.where(({ date }) => date >= from && date <= to)),
    broughtForward: diary.balanceOn(daysFrom(from, -1)),
    paid: diary.paid(from, to),
    balance: diary.balanceOn(to),
  });
}

/** Without the index, the app has to rebuild it from the months. */
async function checkIndex({ phone, diary: { workerId } }: Turn) {
  const withoutIndex = await phone.copy((store) => store.values.delete(`ledger/head/${workerId}`));
  const [stored, rebuilt] = [await phone.copy(), withoutIndex].map((one) => {
    // A month that was emptied stays listed, and an undo leaves `earliestLockedMonth` earlier than it need be.
    const { months, earliestLockedMonth, ...rest } = one.index(workerId);
    return { ...rest, months: Object.fromEntries(Object.entries(months).filter(([, n]) => n)) };
  });
  expect(stored).toEqual(rebuilt);
}

test.each(seeds(6))('months of random work match a paper diary (seed %i)', async (seed) => {
  const random = new Random(seed);
  const phone = await Phone.install({ newId: random.id });
  const diaries = [
    new Diary(await phone.hire('Ramu', 50_001), 50_001),
    new Diary(await phone.hire('Kamla', 45_000), 45_000),
  ];
  const firstSeen = new Map<string, string>();
  for (let step = 1; step <= 600; step++) {
    const turn = { phone, random, diaries, diary: random.pick(diaries) };
    await moves[random.pick(MOVES)](turn);
    for (const diary of diaries) {
      const { broughtForward, open } = phone.index(diary.workerId).totals;
      const wanted = [diary.broughtForward, worth(diary.where(({ lock }) => !lock))];
      assert.deepEqual([broughtForward, open], wanted, `totals after step ${step}`);
      assert.equal(phone.balance(diary.workerId), diary.balanceOn(phone.today));
    }
    if (step % 20 > 0) continue;
    await checkLocks(turn, firstSeen);
    await checkReport(turn);
    await checkIndex(turn);
  }
  const secondPages = [...phone.store.values.keys()].filter((key) => /month.*\/1$/.test(key));
  expect(secondPages).not.toEqual([]);
});
