import type { ReactElement } from 'react';

import { Icon } from '~/components/common/Icon';
import { Text } from '~/components/common/Text';
import { Touchable } from '~/components/common/Touchable';
import type { Attendance, Status } from '~/ledger/records';
import { t } from '~/locales';

const FILLS: Record<Status, string> = {
  present: 'border-green bg-green',
  half: 'border-amber bg-amber',
  absent: 'border-red bg-red',
};

type Props = {
  name: string;
  status: Status;
  mark: Attendance | undefined;
  disabled: boolean;
  onPress: () => void;
  onLongPress: () => void;
};

/** A locked day's keys still answer a tap, to say which settlement holds it. */
export function StatusButton({ name, status, mark, ...button }: Props): ReactElement {
  const selected = mark?.status === status;
  const locked = mark?.settlementId !== undefined;
  const idle = locked ? 'border-line bg-card' : 'border-outline bg-page';
  return (
    <Touchable
      aria-label={t('today.control', { name, what: t(`status.${status}`) })}
      accessibilityHint={locked ? t('lock.title') : undefined}
      selected={selected}
      className={`w-11 flex-row items-center justify-center rounded-lg border ${selected ? FILLS[status] : idle}`}
      {...button}>
      <Text size="button" bold tone={selected ? 'page' : locked ? 'muted' : 'ink'}>
        {t(`statusKey.${status}`)}
      </Text>
      {selected && locked && <Icon name="lock" tone="page" size={14} />}
    </Touchable>
  );
}
