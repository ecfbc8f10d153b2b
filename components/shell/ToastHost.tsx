import { useSegments } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '~/components/common/Icon';
import { TapGuard } from '~/components/common/TapGuard';
import { Text } from '~/components/common/Text';
import { Touchable } from '~/components/common/Touchable';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { useObservable } from '~/hooks/common/useObservable';
import { t } from '~/locales';

const DURATION = { plain: 3000, withUndo: 8000 };

/** Lies on the title band, where it covers no row, and leaves a page's way back free. */
export function ToastHost(): ReactElement | null {
  const { toast: slot } = useOverlays();
  const toast = useObservable(slot);
  const { run } = useAction();
  const { top } = useSafeAreaInsets();
  const onTab = useSegments()[0] === '(tabs)';

  // A toast about one worker must not cover the name on another's page.
  useEffect(() => {
    if (!onTab) slot.set(undefined);
  }, [slot, onTab]);

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.text);
    const timer = setTimeout(
      () => slot.set(undefined),
      DURATION[toast.undo ? 'withUndo' : 'plain']
    );
    return () => clearTimeout(timer);
  }, [slot, toast]);

  if (!toast) return null;
  const undo = async (): Promise<void> => {
    if (slot.get() !== toast) return;
    slot.set(undefined);
    await toast.undo?.();
    slot.set({ text: t('action.undone') });
  };
  return (
    <View
      className="absolute right-2 min-h-14 flex-row items-center rounded-2xl bg-ink pl-3"
      style={{ top: top + 4, left: onTab ? 8 : 56 }}>
      {/* On the left: a thumb that goes for Search or Edit out of habit must not undo anything. */}
      {toast.undo && (
        <Touchable
          onPress={() => run(undo)}
          className="-ml-2 mr-3 justify-center rounded-xl bg-brand px-3">
          <Text bold>{t('action.undo')}</Text>
        </Touchable>
      )}
      <Text
        role="status"
        size="label"
        tone="page"
        numberOfLines={toast.undo ? 2 : 3}
        className="flex-1 py-1">
        {toast.text}
      </Text>
      <Touchable
        aria-label={t('action.dismiss')}
        onPress={() => slot.set(undefined)}
        className="items-center justify-center">
        <Icon name="close" tone="page" size={20} />
      </Touchable>
      <TapGuard shown={onTab} />
    </View>
  );
}
