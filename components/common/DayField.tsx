import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useToday } from '~/contexts/TodayContext';
import type { Day } from '~/ledger/records';

import { DayPicker } from './DayPicker';
import { Icon } from './Icon';
import { Text } from './Text';

type Props = { label: string; text: string; value: Day; onChange: (day: Day) => void };

/** The grey date row. It offers no day after today. */
export function DayField({ text, ...picker }: Props): ReactElement {
  return (
    <DayPicker
      {...picker}
      latest={useToday()}
      className="flex-row items-center gap-2 rounded-xl bg-control px-3">
      <Icon name="calendar" tone="accent" />
      <Text size="label" className="shrink">
        {text}
      </Text>
      {/* On a phone, `grow` on the text would stretch this row over its neighbours. */}
      <View className="ml-auto">
        <Icon name="chevron-down" size={20} />
      </View>
    </DayPicker>
  );
}
