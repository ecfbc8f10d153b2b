import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { GroupEntryForm } from '~/components/advances/GroupEntryForm';
import { useLocale } from '~/contexts/LocaleContext';
import { useDayParam } from '~/hooks/common/useDayParam';

export default function GroupEntry(): ReactElement {
  useLocale();
  const { group } = useLocalSearchParams();
  return <GroupEntryForm date={useDayParam('date')} group={group?.toString()} />;
}
