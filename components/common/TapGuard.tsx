import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useDoubleTapGuard } from '~/hooks/common/useDoubleTapGuard';

/** As the last child of a view, it takes that view's taps for a moment after `shown` changes. */
export function TapGuard({ shown }: { shown: unknown }): ReactElement | null {
  if (!useDoubleTapGuard(shown)) return null;
  return <View collapsable={false} className="absolute bottom-0 left-0 right-0 top-0" />;
}
