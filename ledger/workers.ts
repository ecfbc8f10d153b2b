import { t } from '~/locales';

import type { Account } from './balance';
import { timestampAfter, type RuleContext } from './context';
import { assertAmount } from './entries';
import { LedgerError } from './errors';
import { removeLine } from './lines';
import { formatMoney, type MoneyFormat } from './money';
import type { Book, Line, Worker } from './records';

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

/** The worker and their open lines, all marked deleted. */
export function deleteWorker(
  { worker, lastSettlement }: Account,
  openLines: Line[],
  context: RuleContext
): Book {
  if (lastSettlement)
    throw new LedgerError('locked', t('refusal.workerSettled', { name: worker.name }));
  return {
    worker: { ...worker, deleted: true, updatedAt: timestampAfter(worker.updatedAt, context) },
    records: openLines.map((line) => removeLine(line, context)),
  };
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
