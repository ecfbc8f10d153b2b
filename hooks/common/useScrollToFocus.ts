import { useRef, type RefObject } from 'react';
import {
  Platform,
  TextInput,
  type FlatList,
  type ScrollView,
  type ScrollViewProps,
  type View,
} from 'react-native';

const MARGIN = 8;

type ScrollProps<List> = Pick<ScrollViewProps, 'onLayout' | 'onScroll' | 'scrollEventThrottle'> & {
  ref: RefObject<List | null>;
  innerViewRef: RefObject<View>;
};

/**
 * Props for a list that the keyboard makes shorter. Android then scrolls the focused field
 * back into view by itself; iOS does not.
 */
export function useScrollToFocus<List extends ScrollView | FlatList>(): ScrollProps<List> {
  const ref = useRef<List>(null);
  const innerViewRef = useRef<View>(null!);
  const offset = useRef(0);
  return {
    ref,
    innerViewRef,
    scrollEventThrottle: 16,
    onScroll: ({ nativeEvent }) => (offset.current = nativeEvent.contentOffset.y),
    onLayout: ({ nativeEvent: { layout } }) => {
      if (Platform.OS !== 'ios') return;
      const field = TextInput.State.currentlyFocusedInput();
      field?.measureLayout(innerViewRef.current, (_left, top, _width, height) => {
        const y = top + height + MARGIN - layout.height;
        const list = ref.current;
        if (!list || y <= offset.current) return;
        if ('scrollToOffset' in list) list.scrollToOffset({ offset: y });
        else list.scrollTo({ y });
      });
    },
  };
}
