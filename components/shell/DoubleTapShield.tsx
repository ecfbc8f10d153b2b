import { usePathname } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { TapGuard } from '~/components/common/TapGuard';
import { useDoubleTapGuard } from '~/hooks/common/useDoubleTapGuard';
import { useObservable } from '~/hooks/common/useObservable';
import { lastTap } from '~/services/overlays/lastTap';

// A thumb's width, which leaves the middle of the next key free.
const RADIUS = 22;

/** For a moment it covers a new page whole, and otherwise the spot that was last tapped. */
export function DoubleTapShield(): ReactElement {
  return (
    <>
      <TapGuard shown={usePathname()} />
      <SpotGuard />
    </>
  );
}

function SpotGuard(): ReactElement | null {
  const point = useObservable(lastTap)?.point;
  if (!useDoubleTapGuard(point) || !point) return null;
  const [left, top, size] = [point.x - RADIUS, point.y - RADIUS, 2 * RADIUS];
  return (
    // Clipped, or a spot at the edge would make a browser's page scroll.
    <View
      pointerEvents="box-none"
      className="absolute bottom-0 left-0 right-0 top-0 overflow-hidden">
      <View collapsable={false} style={{ left, top, width: size, height: size }} />
    </View>
  );
}
