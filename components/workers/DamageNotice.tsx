import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Notice } from '~/components/common/Notice';
import { useDamagedWorkers } from '~/hooks/workers/useAccounts';
import { t } from '~/locales';

export function DamageNotice(): ReactElement | null {
  const names = useDamagedWorkers().map(({ name }) => name);
  if (names.length === 0) return null;
  return (
    <View className="mb-2 rounded-xl border border-red p-2">
      <Notice kind="error" text={t('damage.notice', { names: names.join(', ') })} />
    </View>
  );
}
