import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';

type Props = PropsWithChildren<{ icon: IconName; text: string }>;

/** Its children are the buttons for what to do next. */
export function EmptyState({ icon, text, children }: Props): ReactElement {
  return (
    <View className="gap-4 px-4 py-6">
      <View className="h-16 w-16 items-center justify-center self-center rounded-full bg-tint">
        <Icon name={icon} tone="accent" size={32} />
      </View>
      <Text className="text-center">{text}</Text>
      {children}
    </View>
  );
}

/** Says why a screen has nothing to show. While that is still being read, it shows nothing. */
export function EmptyMessage({ text }: { text: string | undefined }): ReactElement | null {
  return text ? <EmptyState icon="information-outline" text={text} /> : null;
}
