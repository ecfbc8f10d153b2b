import {
  createContext,
  use,
  useCallback,
  useEffect,
  useRef,
  type PropsWithChildren,
  type ReactElement,
} from 'react';
import {
  ScrollView,
  useWindowDimensions,
  View,
  type LayoutChangeEvent,
  type LayoutRectangle,
} from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

// The row's own padding, which is enough to show that another pill follows.
const MARGIN = 16;

const RevealContext = createContext<((box: LayoutRectangle) => void) | undefined>(undefined);

type Props = {
  label: string;
  onPress: () => void;
  selected?: boolean;
  icon?: IconName;
  disabled?: boolean;
};

export function Chip({ label, icon, ...props }: Props): ReactElement {
  const reveal = use(RevealContext);
  const box = useRef<LayoutRectangle>(undefined);
  useEffect(() => {
    if (props.selected && box.current) reveal?.(box.current);
  }, [props.selected, reveal]);
  const measure = ({ nativeEvent: { layout } }: LayoutChangeEvent): void => {
    box.current = layout;
    if (props.selected) reveal?.(layout);
  };
  const variant = props.selected ? 'border-accent bg-tint' : 'border-outline bg-page';
  return (
    <Touchable
      onLayout={reveal && measure}
      className={`max-w-full flex-row items-center justify-center gap-1 rounded-full border ${icon ? 'px-2.5' : 'px-3.5'} ${variant}`}
      {...props}>
      {icon && <Icon name={icon} tone="accent" size={20} />}
      <Text
        size="label"
        tone={props.selected ? 'accent' : 'ink'}
        bold={props.selected}
        className="shrink">
        {label}
      </Text>
    </Touchable>
  );
}

/** With `oneLine`, the pills scroll sideways instead of wrapping, and a chosen one comes into view. */
export function ChipRow({
  oneLine,
  children,
}: PropsWithChildren<{ oneLine?: boolean }>): ReactElement {
  if (oneLine) return <ScrollingRow>{children}</ScrollingRow>;
  return <View className="flex-row flex-wrap gap-2">{children}</View>;
}

function ScrollingRow({ children }: PropsWithChildren): ReactElement {
  const row = useRef<ScrollView>(null);
  const offset = useRef(0);
  const { width: rowWidth } = useWindowDimensions();
  const reveal = useCallback(
    ({ x, width }: LayoutRectangle) => {
      const least = x + width + MARGIN - rowWidth;
      const target = Math.max(Math.min(Math.max(offset.current, least), x - MARGIN), 0);
      if (target !== offset.current) row.current?.scrollTo({ x: target, animated: false });
    },
    [rowWidth]
  );
  return (
    <ScrollView
      ref={row}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => (offset.current = nativeEvent.contentOffset.x)}
      className="-mx-4 shrink-0 grow-0"
      contentContainerClassName="gap-2 px-4">
      <RevealContext value={reveal}>{children}</RevealContext>
    </ScrollView>
  );
}
