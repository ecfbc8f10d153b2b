import type { PropsWithChildren, ReactElement } from 'react';
import { FlatList, ScrollView, type FlatListProps } from 'react-native';

import { useScrollToFocus } from '~/hooks/common/useScrollToFocus';

export const LIST_DEFAULTS = {
  keyboardShouldPersistTaps: 'handled',
  initialNumToRender: 12,
  windowSize: 7,
} as const;

export function ScrollContent({ children }: PropsWithChildren): ReactElement {
  return (
    <ScrollView
      {...useScrollToFocus<ScrollView>()}
      keyboardShouldPersistTaps="handled"
      contentContainerClassName="gap-4 p-4">
      {children}
    </ScrollView>
  );
}

/** Draws only the rows near the screen. */
export function RowList<Item>(props: FlatListProps<Item>): ReactElement {
  return (
    <FlatList
      {...LIST_DEFAULTS}
      {...useScrollToFocus<FlatList<Item>>()}
      contentContainerClassName="px-4 pb-4 pt-2"
      {...props}
    />
  );
}
