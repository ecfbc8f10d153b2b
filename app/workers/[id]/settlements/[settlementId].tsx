import { useLocalSearchParams } from 'expo-router';
import { useCallback, useMemo, type ReactElement } from 'react';

import { Button, ButtonRow } from '~/components/common/Button';
import { EmptyMessage } from '~/components/common/EmptyMessage';
import { Screen } from '~/components/common/Screen';
import { SlipLines } from '~/components/settlements/SlipLines';
import { useDayParam } from '~/hooks/common/useDayParam';
import { goBack } from '~/hooks/common/useDiscardGuard';
import { useLedgerQuery } from '~/hooks/ledger/useLedgerQuery';
import { useExport } from '~/hooks/reports/useExport';
import { useUndoSettlement } from '~/hooks/settlements/useUndoSettlement';
import { t } from '~/locales';
import { readSlip } from '~/services/queries/reports';
import { readSettlement, type SettlementDetail } from '~/services/queries/settlements';
import type { Transaction } from '~/services/storage/transaction';

export default function SettlementSlip(): ReactElement {
  const { id: workerId, settlementId: id } = useLocalSearchParams<{
    id: string;
    settlementId: string;
  }>();
  const toDate = useDayParam('to');
  const which = useMemo(() => ({ id, workerId, toDate }), [id, workerId, toDate]);
  const { value: detail, error } = useLedgerQuery(
    useCallback((tx: Transaction) => readSettlement(tx, which), [which])
  );
  const { making, share } = useExport((tx) => readSlip(tx, which));
  const undo = useUndoSettlement();

  const undoAndLeave = async ({ account, settlement }: SettlementDetail): Promise<void> => {
    if (await undo(account.worker, settlement)) goBack();
  };
  const footer = (
    <ButtonRow>
      {detail && (
        <Button
          grow
          variant="outlined"
          label={t('action.export')}
          busy={making !== undefined}
          onPress={() => share()}
        />
      )}
      <Button grow label={t('action.done')} onPress={goBack} />
    </ButtonRow>
  );
  return (
    <Screen kind="page" title={t('settlement.title')} footer={footer}>
      {detail ? (
        <SlipLines detail={detail} onUndo={() => undoAndLeave(detail)} />
      ) : (
        <EmptyMessage text={error} />
      )}
    </Screen>
  );
}
