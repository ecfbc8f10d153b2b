import type { PropsWithChildren, ReactElement } from 'react';

import { Icon } from './Icon';
import { Touchable } from './Touchable';

type Props = PropsWithChildren<{
  label: string;
  hint?: string;
  checked: boolean;
  onPress: () => void;
}>;

export function CheckRow({ label, hint, checked, onPress, children }: Props): ReactElement {
  return (
    <Touchable
      role="checkbox"
      aria-label={label}
      accessibilityHint={hint}
      aria-checked={checked}
      onPress={onPress}
      className={`flex-row items-center gap-3 rounded-xl px-3 py-2 ${checked ? 'bg-tint' : 'bg-card'}`}>
      <Icon
        name={checked ? 'checkbox-marked' : 'checkbox-blank-outline'}
        tone={checked ? 'accent' : 'muted'}
        size={26}
      />
      {children}
    </Touchable>
  );
}
