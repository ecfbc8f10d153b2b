import type { ReactElement } from 'react';

import { GroupAdvanceForm } from '~/components/advances/GroupAdvanceForm';
import { useDayParam } from '~/hooks/common/useDayParam';

export default function GroupAdvance(): ReactElement {
  return <GroupAdvanceForm date={useDayParam('date')} />;
}
