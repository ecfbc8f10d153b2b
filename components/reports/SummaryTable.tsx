import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Balance, toneOf } from '~/components/common/Balance';
import { FigureGrid, TotalCard } from '~/components/common/Figures';
import { RowList } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import type { Figures } from '~/ledger/figures';
import { isEmpty, type FigureName, type Report } from '~/ledger/report';
import { nameWithGroup } from '~/ledger/workers';
import { t } from '~/locales';
import { figureText } from '~/services/reports/reportTables';

const IN_TOTALS = [
  'broughtForward',
  'daysWorked',
  'gross',
  'bonus',
  'deductions',
  'net',
  'paid',
  'balance',
] as const;
const IN_ROWS = ['daysWorked', 'gross', 'deductions', 'net'] as const;

type Props = { report: Report | undefined; header: ReactElement; empty: ReactElement };

export function SummaryTable({ report, header, empty }: Props): ReactElement {
  const shown = report && !isEmpty(report) ? report : undefined;
  return (
    <RowList
      data={shown?.statements}
      keyExtractor={({ worker }) => worker.id}
      ListHeaderComponent={
        <View className="gap-2">
          {header}
          {shown && (
            <TotalCard>
              <Text size="label" bold>
                {t('report.total')}
              </Text>
              <FigureSet figures={shown.totals} which={IN_TOTALS} columns={3} />
            </TotalCard>
          )}
        </View>
      }
      ListEmptyComponent={empty}
      renderItem={({ item: { worker, figures } }) => (
        <View className="border-b border-line py-2">
          <View className="flex-row flex-wrap items-center justify-between gap-x-2">
            <Text bold className="max-w-full">
              {nameWithGroup(worker)}
            </Text>
            <Balance amount={figures.balance} size="label" />
          </View>
          <FigureSet figures={figures} which={IN_ROWS} columns={4} />
        </View>
      )}
    />
  );
}

type SetProps = { figures: Figures; which: readonly FigureName[]; columns: number };

function FigureSet({ figures, which, columns }: SetProps): ReactElement {
  const money = useMoneyFormat();
  return (
    <FigureGrid
      columns={columns}
      figures={which.map((figure) => ({
        label: t(`figure.${figure}`),
        value: figureText(figures, figure, money),
        tone: figure === 'balance' ? toneOf(figures.balance) : undefined,
      }))}
    />
  );
}
