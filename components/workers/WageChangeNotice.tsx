import type { ReactElement } from 'react';

import { Notice } from '~/components/common/Notice';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useWorkerPage } from '~/hooks/workers/useAccounts';
import { ENTRY_RANGE, tryParseAmount } from '~/ledger/input/parseAmount';
import { isAttendance, type Worker } from '~/ledger/records';
import { plural } from '~/locales';

type Props = { worker: Worker; typedWage: string };

export function WageChangeNotice({
  worker: { id, dailyWage },
  typedWage,
}: Props): ReactElement | null {
  const wage = tryParseAmount(typedWage, useMoneyFormat(), ENTRY_RANGE);
  const lines = useWorkerPage(id).value?.lines ?? [];
  const days = lines.filter(({ line }) => isAttendance(line) && line.wageRate !== wage).length;
  if (wage === undefined || wage === dailyWage || days === 0) return null;
  return <Notice kind="warning" text={plural('workerForm.oldRate', days)} />;
}
