import { t } from '~/locales';

import { timestampAfter, type RuleContext } from './context';
import { shiftDay } from './dates';
import { assertAmount, newEntry } from './entries';
import { formatMoney, type MoneyFormat } from './money';
import type { Entry, Worker } from './records';

export type WorkerDraft = Pick<Worker, 'name' | 'phone' | 'dailyWage' | 'group'>;
export type WorkerChange = Partial<WorkerDraft & Pick<Worker, 'archived'>>;

export function newWorker(draft: WorkerDraft, { newId, now }: RuleContext): Worker {
  assertAmount(draft.dailyWage);
  return { ...draft, id: newId(), archived: false, createdAt: now, updatedAt: now, deleted: false };
}

export function editWorker(worker: Worker, change: WorkerChange, context: RuleContext): Worker {
  const edited = { ...worker, ...change, updatedAt: timestampAfter(worker.updatedAt, context) };
  assertAmount(edited.dailyWage);
  return edited;
}

/** A balance from the paper diary. It is no advance, so it is in no day's cash. */
export function openingEntry(workerId: string, balance: number, context: RuleContext): Entry {
  return newEntry(
    workerId,
    {
      type: balance > 0 ? 'bonus' : 'other',
      amount: Math.abs(balance),
      date: shiftDay(context.today, -1),
      note: t('note.opening'),
    },
    context
  );
}

/** Two workers may share a name. */
export function nameWithGroup({ name, group }: Worker): string {
  return group ? `${name} (${group})` : name;
}

/** Names the workers whose damaged records kept them out of a report or a backup. */
export function leftOutWarnings(leftOut: Worker[]): string[] {
  if (leftOut.length === 0) return [];
  return [t('damage.leftOut', { names: leftOut.map(({ name }) => name).join(', ') })];
}

/** For example "₹500 a day · North field". */
export function describeWorker({ dailyWage, group, archived }: Worker, money: MoneyFormat): string {
  const rate = t('workers.rate', { wage: formatMoney(dailyWage, money) });
  return [rate, group, archived && t('workers.archived')].filter(Boolean).join(' · ');
}
