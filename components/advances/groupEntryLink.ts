import { router } from 'expo-router';

import type { Day } from '~/ledger/records';
import { t } from '~/locales';

type Link = { label: string; disabled: boolean; onPress: () => void };

/** What any button needs to open "Advance to several" for a day. */
export function groupEntryLink(date: Day, today: Day, group?: string): Link {
  return {
    label: t('groupTitle.advance'),
    disabled: date > today,
    onPress: () => router.navigate({ pathname: '/advances/group', params: { date, group } }),
  };
}
