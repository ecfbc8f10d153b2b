import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { Balance } from '~/components/common/Balance';
import { FigureGrid, TotalCard } from '~/components/common/Figures';
import { RowList } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { useLocale } from '~/contexts/LocaleContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useWorkerLabel } from '~/hooks/workers/useWorkerLabel';
import { outstanding } from '~/ledger/balance';
import type { Figures } from '~/ledger/figures';
import { formatMoney } from '~/ledger/money';
import {
  hasPayAndDebts,
  isBalance,
  isEmpty,
  type FigureName,
  type Report,
  type Statement,
} from '~/ledger/report';
import { t } from '~/locales';
import { cellText, figureCell, usedColumns } from '~/services/reports/tables';

/** All that leads from brought forward to the balance. */
const FIGURES = [
  'broughtForward',
  'daysWorked',
  'gross',
  'bonus',
  'deductions',
  'returned',
  'net',
  'paid',
] as const;

// The range and the totals leave room for no more than these on the first screen.
const FIRST_ROWS = 4;

type Props = { report: Report | undefined; header: ReactElement; empty: ReactElement };

export function SummaryTable({ report, header, empty }: Props): ReactElement {
  const shown = report && !isEmpty(report) ? report : undefined;
  return (
    <RowList
      data={shown?.statements}
      keyExtractor={({ worker }) => worker.id}
      initialNumToRender={FIRST_ROWS}
      maxToRenderPerBatch={FIRST_ROWS}
      windowSize={3}
      ListHeaderComponent={
        <View className="gap-2">
          {header}
          {shown && <ReportTotals report={shown} />}
        </View>
      }
      ListEmptyComponent={empty}
      renderItem={({ item }) => <StatementRow worker={item.worker} figures={item.figures} />}
    />
  );
}

/** What is to pay and what is owed are never set off against each other. */
function ReportTotals({ report: { statements, totals } }: { report: Report }): ReactElement {
  const money = useMoneyFormat();
  const { toPay, owed } = outstanding(statements.map(({ figures }) => figures.balance));
  const names = hasPayAndDebts(statements) ? FIGURES.filter((name) => !isBalance(name)) : FIGURES;
  return (
    <TotalCard>
      <Text size="label" bold>
        {t('report.total')}
      </Text>
      <FigureGrid
        columns={2}
        figures={[
          {
            size: 'button',
            tone: 'green',
            label: t('workers.toPay'),
            value: formatMoney(toPay, money),
          },
          {
            size: 'button',
            tone: 'red',
            label: t('workers.owed'),
            value: formatMoney(owed, money),
          },
        ]}
      />
      <FigureSet figures={totals} names={names} columns={3} />
    </TotalCard>
  );
}

type RowProps = Pick<Statement, 'worker' | 'figures'>;

/** Each read makes new figures, and most are the same as before. */
function isSameRow(a: RowProps, b: RowProps): boolean {
  return a.worker === b.worker && FIGURES.every((name) => a.figures[name] === b.figures[name]);
}

const StatementRow = memo(function StatementRow({ worker, figures }: RowProps): ReactElement {
  useLocale();
  return (
    <View className="border-b border-line py-2">
      <View className="flex-row flex-wrap items-center justify-between gap-x-2">
        <Text bold className="max-w-full">
          {useWorkerLabel(worker)}
        </Text>
        <Balance amount={figures.balance} size="label" />
      </View>
      <FigureSet figures={figures} names={FIGURES} columns={4} />
    </View>
  );
}, isSameRow);

type SetProps = { figures: Figures; names: readonly FigureName[]; columns: number };

function FigureSet({ figures, names, columns }: SetProps): ReactElement {
  const money = useMoneyFormat();
  return (
    <FigureGrid
      columns={columns}
      figures={usedColumns(names, [{ figures }]).map((name) => ({
        label: t(`figure.${name}`),
        value: cellText(figureCell(name, figures[name]), money),
      }))}
    />
  );
}
