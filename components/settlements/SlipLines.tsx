import type { ReactElement } from 'react';
import { View } from 'react-native';

import { FigureLine, SectionTitle } from '~/components/common/Figures';
import { LinkRow } from '~/components/common/LinkRow';
import { Notice } from '~/components/common/Notice';
import { RowList } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { SwipeableLine } from '~/components/entries/SwipeableLine';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useRowsInView } from '~/hooks/common/useRowsInView';
import { useWorkerLabel } from '~/hooks/workers/useWorkerLabel';
import { formatDay } from '~/ledger/dates';
import { formatMoney } from '~/ledger/money';
import { daysPaid } from '~/ledger/report';
import { formatSettledPeriod } from '~/ledger/settlement';
import { canUndo } from '~/ledger/undoSettlement';
import { t } from '~/locales';
import type { SettlementDetail } from '~/services/queries/settlements';

import { CarriedForward } from './CarriedForward';
import { SettlementFigures } from './SettlementFigures';

// About the height of the figures and the bars round them.
const HEIGHT_ABOVE_ROWS = 520;

type Props = { detail: SettlementDetail; onUndo: () => void };

export function SlipLines({
  detail: { account, settlement, locked, slip },
  onUndo,
}: Props): ReactElement {
  const money = useMoneyFormat();
  const { worker } = account;
  const rowsInView = useRowsInView(HEIGHT_ABOVE_ROWS);
  const name = useWorkerLabel(worker);
  const {
    totals,
    flagged,
    statements: [statement],
  } = slip;
  const paidOn = daysPaid(statement).map(formatDay).join(', ');
  const header = (
    <View className="gap-2">
      <Text bold>{t('settlement.heading', { name, period: formatSettledPeriod(settlement) })}</Text>
      {flagged && <Notice kind="error" text={t('settlement.flagged')} />}
      <SettlementFigures figures={totals}>
        <FigureLine bold label={t('figure.paid')} value={formatMoney(totals.paid, money)} />
        {paidOn !== '' && (
          <FigureLine size="label" tone="muted" label={t('field.paidOn')} value={paidOn} />
        )}
      </SettlementFigures>
      <CarriedForward amount={totals.balance} />
      {canUndo(account, settlement, locked) && (
        <LinkRow icon="undo" label={t('action.undoSettlement')} onPress={onUndo} />
      )}
      {statement.lines.length > 0 && <SectionTitle text={t('settlement.lockedLines')} />}
    </View>
  );
  return (
    <RowList
      data={statement.lines}
      initialNumToRender={rowsInView}
      ListHeaderComponent={header}
      renderItem={({ item }) => (
        <SwipeableLine worker={worker} line={item} late={statement.late.has(item.id)} />
      )}
    />
  );
}
