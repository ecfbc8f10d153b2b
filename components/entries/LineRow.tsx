import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { Icon, type IconName } from '~/components/common/Icon';
import { Text } from '~/components/common/Text';
import { Touchable } from '~/components/common/Touchable';
import type { Tone } from '~/constants/theme';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useToday } from '~/contexts/TodayContext';
import { valueOf } from '~/ledger/balance';
import { formatWeekday } from '~/ledger/dates';
import { nameOfLine } from '~/ledger/lines';
import { formatSignedMoney } from '~/ledger/money';
import { isEntry, type EntryType, type Line, type Status } from '~/ledger/records';
import { t } from '~/locales';

const ICONS: Record<Status | EntryType, [IconName, Tone]> = {
  present: ['check', 'green'],
  half: ['circle-half-full', 'amber'],
  absent: ['close', 'muted'],
  advance: ['cash', 'red'],
  meal: ['food', 'red'],
  transport: ['bus', 'red'],
  other: ['minus-circle-outline', 'red'],
  bonus: ['gift-outline', 'green'],
};

type CardProps = {
  icon: [IconName, Tone];
  title: string;
  details: (string | false | undefined)[];
  amount: string;
  locked?: boolean;
  /** Shown under the amount. */
  children?: ReactNode;
  onPress: () => void;
};

export function RecordCard(props: CardProps): ReactElement {
  const { icon, title, details, amount, locked, children, onPress } = props;
  const detail = [...details, locked && t('lock.title')].filter(Boolean).join(' · ');
  return (
    <Touchable
      onPress={onPress}
      className="flex-row items-center gap-2 rounded-xl bg-card p-2 pr-3">
      <View className="h-9 w-9 items-center justify-center rounded-full bg-page">
        <Icon name={icon[0]} tone={icon[1]} />
      </View>
      <View className="flex-1">
        <View className="flex-row items-center gap-1">
          <Text bold className="shrink">
            {title}
          </Text>
          {locked && <Icon name="lock" tone="muted" size={16} />}
        </View>
        {detail !== '' && (
          <Text size="hint" tone="muted">
            {detail}
          </Text>
        )}
      </View>
      <View className="max-w-[60%] items-end">
        <Text bold>{amount}</Text>
        {children}
      </View>
    </Touchable>
  );
}

type Props = Pick<CardProps, 'children' | 'onPress'> & { line: Line; late?: boolean };

export function LineRow({ line, late, ...card }: Props): ReactElement {
  return (
    <RecordCard
      icon={ICONS[isEntry(line) ? line.type : line.status]}
      title={nameOfLine(line)}
      details={[
        formatWeekday(line.date, useToday()),
        late && t('entry.late'),
        isEntry(line) && line.note,
      ]}
      amount={formatSignedMoney(valueOf(line), useMoneyFormat())}
      locked={line.settlementId !== undefined}
      {...card}
    />
  );
}
