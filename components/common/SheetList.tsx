import type { ReactElement } from 'react';
import type { FlatListProps } from 'react-native';
import { FlatList } from 'react-native-actions-sheet';

import { LIST_DEFAULTS } from './ScrollContent';

/** A long list in a sheet. React Native's own would lose its touches to the sheet on Android. */
export function SheetList<Item>(props: FlatListProps<Item>): ReactElement {
  return (
    <FlatList
      {...LIST_DEFAULTS}
      contentContainerStyle={{ paddingHorizontal: 16, paddingVertical: 8 }}
      {...props}
    />
  );
}
