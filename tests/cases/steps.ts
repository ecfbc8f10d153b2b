import { balanceOf } from '~/ledger/balance';
import { LedgerError } from '~/ledger/errors';
import { ENTRY_RANGE, parseAmount } from '~/ledger/input/parseAmount';
import type { MoneyFormat } from '~/ledger/money';
import type { Entry } from '~/ledger/records';
import { broughtForwardOf, defaultPayment, payableRange } from '~/ledger/settlement';
import { markAllPresent, markDay } from '~/services/actions/attendance';
import { addEntries, changeEntry, deleteLines } from '~/services/actions/lines';
import { confirmSettlement, reopenSettlement } from '~/services/actions/settlements';
import { addWorker, changeWorker } from '~/services/actions/workers';
import { currentVersion, readOpenLines } from '~/services/queries/lines';
import { readReport } from '~/services/queries/reports';
import { readPlan } from '~/services/queries/settlements';
import type { MemoryDrive } from '~/tests/support/memoryDrive';
import type { Phone } from '~/tests/support/phone';

export type Scene = {
  phone: Phone;
  drive: MemoryDrive;
  money: MoneyFormat;
  refs: Map<string, Entry>;
};
type Handler = { fields: string[]; run: (step: any, scene: Scene) => Promise<unknown> };

function account({ phone }: Scene, name: string) {
  const index = [...phone.ledger.getState().indexes.values()].find(
    ({ worker }) => worker.name === name
  );
  if (!index) throw new Error(`no worker named ${name}`);
  return index;
}

function entry({ refs }: Scene, ref: string) {
  if (!refs.has(ref)) throw new Error(`no entry labelled ${ref}`);
  return refs.get(ref)!;
}

function oneOf<Choice extends string>(value: Choice, choices: string[]) {
  if (!choices.includes(value)) throw new Error(`${value} is not one of ${choices.join(', ')}`);
  return value;
}

const idOf = (scene: Scene, name: string) => account(scene, name).worker.id;
const typed = ({ money }: Scene, text: string) => parseAmount(text, money, ENTRY_RANGE);
const entryType = (type: any) => oneOf(type, ['advance', 'meal', 'transport', 'other', 'bonus']);

/** What a step returns is what its `expect` is held against. */
export const handlers: Record<string, Handler> = {
  clock: {
    fields: ['at'],
    run: async ({ at }, { phone }) => void (phone.time = new Date(at)),
  },
  addWorker: {
    fields: ['worker', 'wage'],
    run: ({ worker, wage }, scene) =>
      addWorker(scene.phone.ledger, { name: worker, dailyWage: typed(scene, wage) }, 0),
  },
  setWage: {
    fields: ['worker', 'wage'],
    run: ({ worker, wage }, scene) =>
      changeWorker(scene.phone.ledger, idOf(scene, worker), { dailyWage: typed(scene, wage) }),
  },
  archive: {
    fields: ['worker'],
    run: ({ worker }, scene) =>
      changeWorker(scene.phone.ledger, idOf(scene, worker), { archived: true }),
  },
  mark: {
    fields: ['worker', 'status', 'date', 'dates'],
    async run({ worker, status, date, dates }, scene) {
      oneOf(status, ['present', 'half', 'absent', 'unmarked']);
      for (const day of dates ?? [date ?? scene.phone.today]) {
        const choose = () => (status === 'unmarked' ? undefined : status);
        await markDay(scene.phone.ledger, idOf(scene, worker), day, choose);
      }
    },
  },
  markAll: {
    fields: ['date'],
    run: ({ date }, { phone: { ledger, today } }) =>
      markAllPresent(ledger, [...ledger.getState().indexes.keys()], date ?? today),
  },
  addEntry: {
    fields: ['worker', 'type', 'amount', 'date', 'ref'],
    async run({ worker, type, amount, date, ref }, scene) {
      const [added] = await addEntries(scene.phone.ledger, [idOf(scene, worker)], {
        type: entryType(type),
        amount: typed(scene, amount),
        date: date ?? scene.phone.today,
      });
      scene.refs.set(ref, added);
    },
  },
  editEntry: {
    fields: ['ref', 'amount', 'date', 'type'],
    async run({ ref, amount, date, type }, scene) {
      const { ledger } = scene.phone;
      const current = await ledger.run((tx) => currentVersion(tx, entry(scene, ref)));
      await changeEntry(ledger, current, {
        type: entryType(type ?? current.type),
        amount: amount === undefined ? current.amount : typed(scene, amount),
        date: date ?? current.date,
        note: current.note,
      });
    },
  },
  deleteEntry: {
    fields: ['ref'],
    run: ({ ref }, scene) => deleteLines(scene.phone.ledger, [entry(scene, ref)]),
  },
  settle: {
    fields: ['worker', 'to', 'paid'],
    async run({ worker, to, paid }, scene) {
      const { ledger, today } = scene.phone;
      const plan = await ledger.run((tx) => readPlan(tx, idOf(scene, worker), to ?? today));
      const cash =
        paid === undefined
          ? defaultPayment(plan.net)
          : parseAmount(paid, scene.money, payableRange(plan.net));
      const settlement = await confirmSettlement(ledger, plan, cash);
      return { ...settlement, broughtForward: broughtForwardOf(settlement) };
    },
  },
  undoSettlement: {
    fields: ['worker', 'keepCash'],
    async run({ worker, keepCash }, scene) {
      const { lastSettlement } = account(scene, worker);
      // With no settlement the app has no Undo to tap.
      if (!lastSettlement) throw new LedgerError('nothing', 'no settlement');
      await reopenSettlement(scene.phone.ledger, lastSettlement, keepCash === true);
    },
  },
  check: {
    fields: ['worker'],
    async run({ worker }, scene) {
      const index = account(scene, worker);
      const open = await scene.phone.ledger.run((tx) => readOpenLines(tx, index.worker.id));
      return { ...index.totals, balance: balanceOf(index), openRecords: open.length };
    },
  },
  report: {
    fields: ['worker', 'from', 'to'],
    async run({ worker, from, to }, scene) {
      const period = { from, to: to ?? scene.phone.today };
      const { totals } = await scene.phone.ledger.run((tx) =>
        readReport(tx, period, idOf(scene, worker))
      );
      return { ...totals, advances: totals.advance };
    },
  },
  restart: { fields: [], run: (_, { phone }) => phone.restart() },
  reinstall: { fields: [], run: (_, { phone }) => phone.reinstall() },
  sync: { fields: [], run: (_, { phone, drive }) => phone.sync(drive) },
};
