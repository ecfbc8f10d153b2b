import type { ReactElement } from 'react';
import { ActivityIndicator, View } from 'react-native';

import { palette } from '~/constants/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

type Props = {
  icon: IconName;
  label: string;
  detail?: string;
  onPress: () => void;
  danger?: boolean;
  busy?: boolean;
};

export function LinkRow({ icon, label, detail, onPress, danger, busy }: Props): ReactElement {
  return (
    <Touchable
      aria-busy={busy}
      onPress={onPress}
      className="flex-row items-center gap-3 rounded-xl border border-line p-2">
      <View className="h-10 w-10 items-center justify-center rounded-xl bg-tint">
        <Icon name={icon} tone={danger ? 'red' : 'accent'} />
      </View>
      <View className="flex-1">
        <Text tone={danger ? 'red' : 'ink'}>{label}</Text>
        {detail && (
          <Text size="hint" tone="muted">
            {detail}
          </Text>
        )}
      </View>
      {busy ? (
        <ActivityIndicator color={palette.accent} aria-hidden />
      ) : (
        <Icon name="chevron-right" tone="muted" />
      )}
    </Touchable>
  );
}
