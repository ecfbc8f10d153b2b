import { formatMoney, type MoneyFormat } from '~/ledger/money';
import type { Worker } from '~/ledger/records';
import { t } from '~/locales';

/** For example "₹500 a day · North field". */
export function describeWorker(
  { dailyWage, group, archived }: Worker,
  moneyFormat: MoneyFormat
): string {
  const rate = t('workers.rate', { wage: formatMoney(dailyWage, moneyFormat) });
  return [rate, group, archived && t('workers.archived')].filter(Boolean).join(' · ');
}
