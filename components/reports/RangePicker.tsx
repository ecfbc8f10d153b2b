import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip, ChipRow } from '~/components/common/Chip';
import { DayField } from '~/components/common/DayField';
import { Text } from '~/components/common/Text';
import { formatDay, formatPeriod, type Period } from '~/ledger/dates';
import { t } from '~/locales';

/** A preset follows the calendar; a period stays as it was chosen. */
export type Range = 'week' | 'month' | Period;

type Props = { range: Range; period: Period; onChange: (range: Range) => void };

export function RangePicker({ range, period, onChange }: Props): ReactElement {
  const { from, to } = period;
  const custom = typeof range === 'object';
  return (
    <View className="gap-2">
      <ChipRow oneLine>
        <Chip
          label={t('period.week')}
          selected={range === 'week'}
          onPress={() => onChange('week')}
        />
        <Chip
          label={t('period.month')}
          selected={range === 'month'}
          onPress={() => onChange('month')}
        />
        <Chip label={t('period.custom')} selected={custom} onPress={() => onChange(period)} />
      </ChipRow>
      {/* Each end pushes the other along, so that the range is never reversed. */}
      {custom ? (
        <>
          <DayField
            label={t('field.startDate')}
            text={t('period.from', { day: formatDay(from) })}
            value={from}
            onChange={(day) => onChange({ from: day, to: day > to ? day : to })}
          />
          <DayField
            label={t('field.endDate')}
            text={t('period.to', { day: formatDay(to) })}
            value={to}
            onChange={(day) => onChange({ from: day < from ? day : from, to: day })}
          />
        </>
      ) : (
        <Text size="label" tone="muted">
          {formatPeriod(period)}
        </Text>
      )}
    </View>
  );
}
