import { sumOf } from '~/ledger/balance';
import { lineParams } from '~/ledger/lines';
import { formatBalance, type MoneyFormat } from '~/ledger/money';
import { plural, t } from '~/locales';
import type { MergeResult } from '~/services/actions/merge';

export function broughtIn(merged: MergeResult[]): string {
  const workers = merged.filter(({ isNew }) => isNew).length;
  const records = sumOf(merged, (item) => item.broughtIn);
  if (workers + records === 0) return t('restore.nothingNew');
  return t('restore.broughtIn', {
    workers: plural('count.workers', workers),
    records: plural('count.records', records),
  });
}

/** What the owner has to know after a merge, whether or not they asked for it. */
export function mergeWarnings(merged: MergeResult[], money: MoneyFormat): string[] {
  const setAside = merged.flatMap(({ worker: { name }, setAside: lines }) =>
    lines.map((line) =>
      t(
        line.deleted ? 'restore.setAsideDelete' : 'restore.setAsideChange',
        lineParams(name, line, money)
      )
    )
  );
  const repairs = merged.flatMap(({ worker: { name }, repair }) => {
    if (!repair) return [];
    const repaired = t('restore.repaired', { name, months: repair.months.join(', ') });
    if (repair.balanceBefore === undefined) return [repaired];
    const balance = formatBalance(repair.balanceBefore, money);
    return [`${repaired} ${t('restore.balanceBefore', { balance })}`];
  });
  return [
    ...(setAside.length > 0 ? [[t('restore.setAside'), ...setAside].join('\n')] : []),
    ...repairs,
  ];
}
