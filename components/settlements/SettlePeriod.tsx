import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip, ChipRow } from '~/components/common/Chip';
import { DayField } from '~/components/common/DayField';
import { Notice } from '~/components/common/Notice';
import { useToday } from '~/contexts/TodayContext';
import { formatDay, formatPeriod, type Period } from '~/ledger/dates';
import type { Day } from '~/ledger/records';
import { t } from '~/locales';

type Props = {
  /** Undefined is "This week", which ends today. */
  end: Day | undefined;
  covered: Period | undefined;
  onChange: (end: Day | undefined) => void;
};

export function SettlePeriod({ end, covered, onChange }: Props): ReactElement {
  const today = useToday();
  const to = end ?? today;
  return (
    <View className="gap-2">
      <ChipRow>
        <Chip label={t('period.week')} selected={!end} onPress={() => onChange(undefined)} />
        <Chip
          label={t('period.custom')}
          selected={end !== undefined}
          onPress={() => onChange(to)}
        />
      </ChipRow>
      <DayField
        label={t('field.endDate')}
        text={covered ? formatPeriod(covered) : t('settle.upTo', { day: formatDay(to) })}
        value={to}
        onChange={onChange}
      />
      {end && <Notice kind="info" text={t('settle.chooseEnd')} />}
    </View>
  );
}
