import type { PropsWithChildren, ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

type Props = {
  label: string;
  onPress: () => void;
  selected?: boolean;
  icon?: IconName;
  disabled?: boolean;
};

export function Chip({ label, icon, ...props }: Props): ReactElement {
  const variant = props.selected ? 'border-accent bg-tint' : 'border-outline bg-page';
  return (
    <Touchable
      className={`max-w-full flex-row items-center justify-center gap-1 rounded-full border px-3.5 ${variant}`}
      {...props}>
      {icon && <Icon name={icon} tone="accent" size={20} />}
      <Text
        size="label"
        tone={props.selected ? 'accent' : 'ink'}
        bold={props.selected}
        className="shrink">
        {label}
      </Text>
    </Touchable>
  );
}

/** With `oneLine`, the pills scroll sideways instead of wrapping. */
export function ChipRow({
  oneLine,
  children,
}: PropsWithChildren<{ oneLine?: boolean }>): ReactElement {
  if (!oneLine) return <View className="flex-row flex-wrap gap-2">{children}</View>;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      className="-mx-4 shrink-0 grow-0"
      contentContainerClassName="gap-2 px-4">
      {children}
    </ScrollView>
  );
}
