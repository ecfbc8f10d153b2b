import assert from 'node:assert/strict';

import { LedgerError } from '~/ledger/errors';
import type { Entry, LedgerRecord, Settlement } from '~/ledger/records';
import { changeEntry, deleteLines } from '~/services/actions/lines';
import { reopenSettlement } from '~/services/actions/settlements';
import { changeWorker } from '~/services/actions/workers';
import { DriveError } from '~/services/backup/driveStore';
import { daysFrom, figuresOf, noteOf, STATUSES, sum, worth } from '~/tests/ledger/diary';
import { weighted } from '~/tests/ledger/moves';
import { MemoryDrive } from '~/tests/support/memoryDrive';
import { Phone } from '~/tests/support/phone';
import { Random, seeds } from '~/tests/support/random';

import { syncInTurn } from './phones';

const HOUR = 3_600_000;

/** What the owners did, wherever they did it. */
class Log {
  /** Every amount that each advance has had; 0 stands for deleted. */
  advances = new Map<string, number[]>();
  payments = new Map<string, { paid: number; undone: boolean; cashKept: boolean }>();
}

type Turn = {
  phone: Phone;
  phones: Phone[];
  drive: MemoryDrive;
  random: Random;
  log: Log;
  workerId: string;
  date: string;
};

async function someAdvance({ phone, random, log, workerId }: Turn) {
  const records = (await phone.records(workerId)) as Entry[];
  return random.pick(records.filter(({ id, deleted }) => log.advances.has(id) && !deleted));
}

/** A sync opens no line whose settlement stands, and drops a newer change only with a word. */
async function watchedSync({ phone, drive, workerId }: Turn) {
  const read = async () => {
    const records: any[] = await phone.records(workerId);
    return new Map(records.map((record) => [record.status ? record.date : record.id, record]));
  };
  const before = await read();
  const setAside = (await phone.sync(drive)).merged.flatMap((merged) => merged.setAside);
  const after = await read();
  for (const [key, was] of before) {
    const now = after.get(key);
    if (after.get(was.settlementId)?.deleted === false) assert.ok(now.settlementId, 'lock lost');
    const changed = ['deleted', 'date', 'status', 'amount'].some(
      (field) => now[field] !== was[field]
    );
    if (changed && now.updatedAt < was.updatedAt) {
      assert.ok(
        setAside.some(({ id }) => id === was.id),
        'change lost'
      );
    }
  }
}

const moves = {
  mark: ({ phone, random, workerId, date }: Turn) =>
    phone.mark(workerId, random.pick([...STATUSES, 'present', undefined]), date),
  changeWage: ({ phone, random, workerId }: Turn) =>
    changeWorker(phone.ledger, workerId, { dailyWage: random.int(40_000, 60_000) }),
  async advance({ phone, random, log, workerId, date }: Turn) {
    const amount = random.int(1, 9000);
    log.advances.set((await phone.enter(workerId, amount, { date })).id, [amount]);
  },
  async edit(turn: Turn) {
    const [entry, amount] = [await someAdvance(turn), turn.random.pick([0, 1, 2, 3]) * 1111];
    if (!entry) return;
    if (amount === 0) await deleteLines(turn.phone.ledger, [entry]);
    else await changeEntry(turn.phone.ledger, entry, { type: 'advance', amount, date: turn.date });
    turn.log.advances.get(entry.id)!.push(amount);
  },
  async settle({ phone, log, workerId }: Turn) {
    const { id, paid } = await phone.settle(workerId);
    log.payments.set(id, { paid, undone: false, cashKept: false });
  },
  async undo({ phone, random, log, workerId }: Turn) {
    const { flagged, lastSettlement } = phone.index(workerId);
    const [settlement, handedOver] = [
      random.pick([lastSettlement, ...flagged]),
      random.chance(0.7),
    ];
    if (!settlement) return;
    await reopenSettlement(phone.ledger, settlement, handedOver);
    const payment = log.payments.get(settlement.id)!;
    payment.undone = true;
    payment.cashKept ||= handedOver;
  },
  sync: watchedSync,
  async overlappingSync({ phone, phones, drive, random }: Turn) {
    const other = random.pick(phones.filter((one) => one !== phone));
    drive.before(random.pick(['read', 'write', 'write', 'remove']), () => other.sync(drive));
    await phone.sync(drive).finally(() => (drive.beforeCall = undefined));
  },
  restart: ({ phone }: Turn) => phone.restart(),
};

const MOVES = weighted({
  mark: 8,
  changeWage: 1,
  advance: 5,
  edit: 3,
  settle: 3,
  undo: 2,
  sync: 2,
  overlappingSync: 2,
  restart: 1,
});

function checkCash(records: LedgerRecord[], log: Log) {
  const entries = records.filter((record) => 'type' in record);
  for (const [id, amounts] of log.advances) {
    const found = entries.filter((entry) => entry.id === id);
    expect(found).toHaveLength(1);
    expect(amounts).toContain(found[0].deleted ? 0 : found[0].amount);
  }
  const active = records.filter((one): one is Settlement => 'paid' in one && !one.deleted);
  const payments = [...log.payments];
  expect(new Map(active.map(({ id, paid }) => [id, paid]))).toEqual(
    new Map(payments.filter(([, { undone }]) => !undone).map(([id, { paid }]) => [id, paid]))
  );
  const keptCash = entries.filter(({ id, deleted }) => !log.advances.has(id) && !deleted);
  expect(keptCash.map(({ amount }) => amount).sort()).toEqual(
    payments.flatMap(([, { cashKept, paid }]) => (cashKept && paid > 0 ? paid : [])).sort()
  );
}

async function checkWorker(phone: Phone, workerId: string) {
  const live: any[] = (await phone.records(workerId)).filter(({ deleted }) => !deleted);
  const settlements = live.filter((record) => 'paid' in record);
  const lines = live.filter((record) => !('paid' in record));
  const paid = sum(settlements.map((settlement) => settlement.paid));
  expect(phone.balance(workerId)).toBe(worth(lines.map(noteOf)) - paid);
  const flagged = phone.index(workerId).flagged.map(({ id }) => id);
  for (const settlement of settlements) {
    const locked = lines.filter(({ settlementId }) => settlementId === settlement.id);
    const figures = Object.entries(figuresOf(locked.map(noteOf)));
    const addsUp = figures.every(([name, figure]) => settlement[name] === figure);
    expect(flagged.includes(settlement.id)).toBe(!addsUp);
  }
  const holders = [undefined, ...settlements.map(({ id }) => id)];
  expect(lines.filter(({ settlementId }) => !holders.includes(settlementId))).toEqual([]);
}

test.each(seeds(10))('three phones end the same, with all cash once (seed %i)', async (seed) => {
  const [random, drive, log] = [new Random(seed), new MemoryDrive(), new Log()];
  const first = await Phone.install({ newId: random.id });
  const workerIds = [await first.hire('Ramu'), await first.hire('Kamla')];
  const phones = [first];
  for (const skew of [-50 * HOUR, 30 * HOUR]) {
    const time = new Date(first.time.getTime() + skew);
    phones.push(await Phone.install({ newId: random.id, time }));
    // From a file, so that Drive starts empty and two phones may each create a copy.
    await phones.at(-1)!.restore(await first.backup());
  }

  for (let step = 0; step < 200; step++) {
    const phone = random.pick(phones);
    const date = daysFrom(phone.today, -random.int(0, 8));
    const turn = { phone, phones, drive, random, log, date, workerId: random.pick(workerIds) };
    await moves[random.pick(MOVES)](turn).catch((error: unknown) => {
      const expected =
        error instanceof LedgerError
          ? ['locked', 'period', 'nothing'].includes(error.reason)
          : error instanceof DriveError;
      if (!expected) throw error;
    });
    const hours = random.int(-2, 7);
    for (const one of phones) one.time = new Date(one.time.getTime() + hours * HOUR);
  }

  await syncInTurn(drive, ...phones, ...phones);
  const newcomer = await Phone.install();
  await newcomer.sync(drive);
  expect(drive.texts.size).toBe(1);
  for (const phone of phones) expect(await phone.contents()).toBe(await newcomer.contents());
  checkCash((await Promise.all(workerIds.map((id) => first.records(id)))).flat(), log);
  for (const workerId of workerIds) await checkWorker(first, workerId);
});
