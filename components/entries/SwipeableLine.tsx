import { useRef, useState, type PropsWithChildren, type ReactElement } from 'react';
import { View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';

import { Text } from '~/components/common/Text';
import { Touchable } from '~/components/common/Touchable';
import { useAction } from '~/hooks/common/useAction';
import { useEntryActions } from '~/hooks/entries/useEntryActions';
import type { Line, Worker } from '~/ledger/records';
import { t } from '~/locales';

import { LineRow } from './LineRow';
import { useLineTap } from './useEntryForm';

type Props = PropsWithChildren<{ worker: Worker; line: Line; late?: boolean }>;

/** A line that opens on a tap and offers Delete on a swipe. */
export function SwipeableLine({ worker, line, late, children }: Props): ReactElement {
  const row = useRef<SwipeableMethods>(null);
  const tapLine = useLineTap();
  const { remove } = useEntryActions();
  const { run } = useAction();
  // The button exists only while it shows, so that a screen reader does not meet one on each line.
  const [revealed, setRevealed] = useState(false);
  const askToDelete = (): void => {
    row.current?.close();
    void run(() => remove(worker, line));
  };
  return (
    <View className="mt-2">
      <Swipeable
        ref={row}
        overshootRight={false}
        onSwipeableOpenStartDrag={() => setRevealed(true)}
        onSwipeableWillClose={() => setRevealed(false)}
        renderRightActions={() => (
          <View className="w-24 pl-2">
            {revealed && (
              <Touchable
                onPress={askToDelete}
                className="flex-1 items-center justify-center rounded-xl bg-red">
                <Text tone="page" bold>
                  {t('action.delete')}
                </Text>
              </Touchable>
            )}
          </View>
        )}>
        {/* A browser ends a drag with a click, which must not open the line. */}
        <LineRow line={line} late={late} onPress={() => revealed || tapLine(worker, line)}>
          {children}
        </LineRow>
      </Swipeable>
    </View>
  );
}
