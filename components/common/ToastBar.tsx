import { useMemo, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { useOverlays } from '~/contexts/OverlayContext';
import { useKeyboardOverlap } from '~/hooks/common/useKeyboardOverlap';
import { useObservable } from '~/hooks/common/useObservable';
import { useUndo } from '~/hooks/common/useUndo';
import { t } from '~/locales';
import { lastTap } from '~/services/overlays/lastTap';
import type { Toast } from '~/services/overlays/overlays';

import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

// Undo at its widest ends here, and the attendance keys start further right.
const UNDO_REACH = 116;

type Props = { onForm: boolean; aboveFooter: boolean };

/** Takes a strip of its own below a screen's content, so that it covers nothing. */
export function ToastBar({ onForm, aboveFooter }: Props): ReactElement | null {
  const toast = useObservable(useOverlays().toast);
  const typing = useKeyboardOverlap() > 0;
  // While something else is being entered, Undo would seem to be about that.
  if (!toast || (toast.undo && (onForm || (aboveFooter && typing)))) return null;
  return <Bar toast={toast} />;
}

function Bar({ toast }: { toast: Toast }): ReactElement {
  const overlays = useOverlays();
  const undo = useUndo(toast);
  const { height } = useWindowDimensions();
  // Undo is on the left, away from the keys, unless the thumb has just been there.
  const mirrored = useMemo(() => {
    const point = lastTap.get()?.point;
    return toast.undo && point && point.x < UNDO_REACH && point.y > height / 5;
  }, [toast, height]);
  return (
    <View
      className={`mx-2 my-1 items-center gap-2 rounded-2xl bg-ink p-1 ${mirrored ? 'flex-row-reverse' : 'flex-row'}`}>
      {toast.undo && (
        <Touchable onPress={undo} className="max-w-[100px] justify-center rounded-xl bg-brand px-3">
          <Text bold>{t('action.undo')}</Text>
        </Touchable>
      )}
      <Text
        role="status"
        size="label"
        tone="page"
        numberOfLines={4}
        className={`flex-1 ${toast.undo ? '' : 'pl-2'}`}>
        {toast.text}
      </Text>
      <Touchable
        aria-label={t('action.dismiss')}
        onPress={() => overlays.toast.set(undefined)}
        className="items-center justify-center">
        <Icon name="close" tone="page" size={20} />
      </Touchable>
    </View>
  );
}
