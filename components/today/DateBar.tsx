import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip } from '~/components/common/Chip';
import { DayPicker } from '~/components/common/DayPicker';
import { Icon } from '~/components/common/Icon';
import { IconButton } from '~/components/common/IconButton';
import { Notice } from '~/components/common/Notice';
import { Text } from '~/components/common/Text';
import { useToday } from '~/contexts/TodayContext';
import { formatFullDay, shiftDay } from '~/ledger/dates';
import type { Day } from '~/ledger/records';
import { t } from '~/locales';

export function DateBar({
  date,
  onChange,
}: {
  date: Day;
  onChange: (day: Day) => void;
}): ReactElement {
  const today = useToday();
  return (
    <View
      className={`rounded-xl border ${date === today ? 'border-control bg-control' : 'border-amber bg-tint'}`}>
      <View className="flex-row items-center">
        <IconButton
          bare
          repeatable
          icon="chevron-left"
          label={t('today.previous')}
          onPress={() => onChange(shiftDay(date, -1))}
        />
        <DayPicker
          label={t('today.pickDay')}
          value={date}
          latest={shiftDay(today, 1)}
          onChange={onChange}
          className="flex-1 flex-row items-center justify-center gap-1">
          <Icon name="calendar" tone="accent" />
          <Text className="shrink">{formatFullDay(date)}</Text>
        </DayPicker>
        <IconButton
          bare
          repeatable
          icon="chevron-right"
          label={t('today.next')}
          disabled={date > today}
          onPress={() => onChange(shiftDay(date, 1))}
        />
      </View>
      {date !== today && (
        <View className="flex-row items-center gap-2 pb-2 pl-3 pr-2">
          <View className="flex-1">
            <Notice kind="warning" text={t(date > today ? 'today.future' : 'today.past')} />
          </View>
          <Chip label={t('today.return')} onPress={() => onChange(today)} />
        </View>
      )}
    </View>
  );
}
