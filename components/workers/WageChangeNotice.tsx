import { useCallback, type ReactElement } from 'react';

import { Notice } from '~/components/common/Notice';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useLedgerQuery } from '~/hooks/ledger/useLedgerQuery';
import { ENTRY_RANGE, tryParseAmount } from '~/ledger/input/parseAmount';
import { isAttendance, type Worker } from '~/ledger/records';
import { plural } from '~/locales';
import { readOpenLines } from '~/services/queries/lines';
import type { Transaction } from '~/services/storage/transaction';

type Props = { worker: Worker; typedWage: string };

export function WageChangeNotice({
  worker: { id, dailyWage },
  typedWage,
}: Props): ReactElement | null {
  const wage = tryParseAmount(typedWage, useMoneyFormat(), ENTRY_RANGE);
  const { value: open = [] } = useLedgerQuery(
    useCallback((tx: Transaction) => readOpenLines(tx, id), [id])
  );
  const days = open.filter((line) => isAttendance(line) && line.wageRate !== wage).length;
  if (wage === undefined || wage === dailyWage || days === 0) return null;
  return <Notice kind="warning" text={plural('workerForm.oldRate', days)} />;
}
