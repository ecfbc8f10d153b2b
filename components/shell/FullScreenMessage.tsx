import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import { EmptyState } from '~/components/common/EmptyState';

/** A message that fills the screen. Its children are its buttons. */
export function FullScreenMessage({
  text,
  children,
}: PropsWithChildren<{ text: string }>): ReactElement {
  return (
    <View className="flex-1 justify-center bg-page p-4">
      <EmptyState icon="alert-circle-outline" text={text}>
        {children}
      </EmptyState>
    </View>
  );
}
