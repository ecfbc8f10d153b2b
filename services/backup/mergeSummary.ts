import { sumOf } from '~/ledger/balance';
import { formatMonth } from '~/ledger/dates';
import { fold } from '~/ledger/input/fold';
import { lineParams } from '~/ledger/lines';
import { sameFields } from '~/ledger/merge';
import { formatBalance, formatMoney, type MoneyFormat } from '~/ledger/money';
import type { Profile, Worker } from '~/ledger/records';
import { formatSettledPeriod } from '~/ledger/settlement';
import { plural, t } from '~/locales';
import type { MergeResult } from '~/services/actions/merge';

/** Collects what the merges of one restore or sync changed, and puts it into words. */
export class MergeSummary {
  private readonly merged: MergeResult[] = [];
  private profiles?: { before: Profile; after: Profile };

  readonly onWorkerMerged = (result: MergeResult): void => void this.merged.push(result);

  readonly onProfileMerged = (before: Profile, after: Profile): void => {
    this.profiles = { before: this.profiles?.before ?? before, after };
  };

  get started(): boolean {
    return this.merged.length > 0 || this.finished;
  }

  get finished(): boolean {
    return this.profiles !== undefined;
  }

  /** The paragraphs that answer a restore. `workers` are those now in the ledger. */
  report(workers: Worker[], money: MoneyFormat): string[] {
    const added = this.merged.filter(({ isNew }) => isNew).length;
    const records = sumOf(this.merged, ({ broughtIn }) => broughtIn);
    const updated = this.merged.filter(
      ({ isNew, before, worker }) => !isNew && before && !sameFields(before, worker)
    ).length;
    const counts = {
      workers: plural('count.workers', added),
      records: plural('count.records', records),
    };
    const paragraphs = [
      added + records > 0 ? t('restore.broughtIn', counts) : '',
      updated > 0 ? plural('restore.updated', updated) : '',
      ...this.warnings(workers, money),
    ].filter(Boolean);
    return paragraphs.length > 0 ? paragraphs : [t('restore.nothingNew')];
  }

  /** What the owner has to know, whether or not they asked for the merge. */
  warnings(workers: Worker[], money: MoneyFormat): string[] {
    const { merged, profiles } = this;
    const setAside = merged.flatMap((result) => setAsideLines(result, money));
    return [
      setAside.length > 0 ? [t('restore.setAside'), ...setAside] : [],
      merged.flatMap(flaggedLines),
      ...merged.map((result) => repairLines(result, money)),
      merged.flatMap((result) => workerLines(result, money)),
      merged
        .filter((one) => one.outlivedDelete)
        .map(({ worker: { name } }) => t('merge.outlivedDelete', { name })),
      namesakes(merged, workers).map((name) => t('merge.namesake', { name })),
      profiles ? profileLines(profiles.before, profiles.after) : [],
    ]
      .map((lines) => lines.join('\n'))
      .filter(Boolean);
  }
}

function setAsideLines({ worker, setAside }: MergeResult, money: MoneyFormat): string[] {
  return setAside.map((line) =>
    t(
      line.deleted ? 'restore.setAsideDelete' : 'restore.setAsideChange',
      lineParams(worker.name, line, money)
    )
  );
}

function flaggedLines({ worker: { name }, flagged }: MergeResult): string[] {
  return flagged.map((settlement) =>
    t('merge.flagged', { name, period: formatSettledPeriod(settlement) })
  );
}

function repairLines({ worker: { name }, repair }: MergeResult, money: MoneyFormat): string[] {
  if (!repair) return [];
  const months = repair.months.map(formatMonth).join(', ');
  const repaired = t('restore.repaired', { name, months });
  if (repair.balanceBefore === undefined) return [repaired];
  const balance = formatBalance(repair.balanceBefore, money);
  return [repaired, t('restore.balanceBefore', { balance })];
}

function workerLines({ before, worker }: MergeResult, money: MoneyFormat): string[] {
  if (!before || worker.deleted) return [];
  const { name, dailyWage } = worker;
  const lines = before.name === name ? [] : [t('merge.name', { before: before.name, after: name })];
  if (before.dailyWage === dailyWage) return lines;
  const [was, is] = [before.dailyWage, dailyWage].map((wage) => formatMoney(wage, money));
  return [...lines, t('merge.wage', { name, before: was, after: is })];
}

/** Names that the merge gave to one worker while another has them, unless the phone had no workers. */
function namesakes(merged: MergeResult[], workers: Worker[]): string[] {
  const arrivals = merged
    .filter(
      ({ isNew, before, worker }) => !worker.deleted && (isNew || before?.name !== worker.name)
    )
    .map(({ worker }) => worker);
  if (arrivals.length === workers.length) return [];
  const seen = new Set<string>();
  const shared = new Set(
    workers.map(({ name }) => fold(name)).filter((name) => seen.has(name) || !seen.add(name))
  );
  return arrivals.map(({ name }) => name).filter((name) => shared.delete(fold(name)));
}

function profileLines(before: Profile, { businessName, currency }: Profile): string[] {
  const lines = [];
  if (businessName !== before.businessName) {
    lines.push(
      businessName ? t('merge.businessName', { after: businessName }) : t('merge.noBusinessName')
    );
  }
  if (currency !== before.currency) {
    lines.push(t('merge.currency', { before: before.currency, after: currency }));
  }
  return lines;
}
