import type { ReactElement } from 'react';
import { Pressable, type PressableProps } from 'react-native';

type Props = PressableProps & { className?: string; selected?: boolean };

/** Anything that can be tapped: large enough for a thumb, and dimmed while it is pressed. */
export function Touchable({ className = '', selected, disabled, ...props }: Props): ReactElement {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      // Phones announce the first and browsers the second.
      accessibilityState={{ selected: selected }}
      aria-pressed={selected}
      className={`min-h-12 min-w-11 active:opacity-60 ${disabled ? 'opacity-40' : ''} ${className}`}
      {...props}
    />
  );
}
