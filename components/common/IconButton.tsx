import type { ReactElement } from 'react';

import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

type Props = {
  icon: IconName;
  label: string;
  onPress: () => void;
  selected?: boolean;
  disabled?: boolean;
  bare?: boolean;
  /** Takes taps in quick succession, as an arrow that steps through days does. */
  repeatable?: boolean;
};

export function IconButton({ icon, label, bare, ...props }: Props): ReactElement {
  const ground = props.selected ? 'bg-brand' : 'bg-control';
  return (
    <Touchable
      aria-label={label}
      className={`h-12 w-12 items-center justify-center rounded-full ${bare ? '' : ground}`}
      {...props}>
      <Icon name={icon} size={24} />
    </Touchable>
  );
}
