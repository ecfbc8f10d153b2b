import type { ReactElement } from 'react';
import { router } from 'expo-router';

import { LinkRow } from '~/components/common/LinkRow';
import { Notice } from '~/components/common/Notice';
import { monthOf } from '~/ledger/dates';
import { isAttendance, isEntry, isOpening } from '~/ledger/records';
import type { SettlementPlan } from '~/ledger/settlement';
import { plural, t } from '~/locales';

export function PlanNotes({ plan }: { plan: SettlementPlan }): ReactElement {
  const { workerId, covered, staysOpen, unmarkedDays } = plan;
  const days = covered.filter(isAttendance).length;
  const entries = covered.filter(isEntry).filter((entry) => !isOpening(entry)).length;
  const locked = { days: plural('count.days', days), entries: plural('count.entries', entries) };
  const openMonth = (): void =>
    router.push({
      pathname: '/workers/[id]',
      params: { id: workerId, month: monthOf(unmarkedDays[unmarkedDays.length - 1]) },
    });
  return (
    <>
      {unmarkedDays.length > 0 && (
        <LinkRow
          icon="calendar-alert"
          label={plural('settle.unmarked', unmarkedDays.length)}
          onPress={openMonth}
        />
      )}
      {days + entries > 0 && <Notice kind="lock" text={t('settle.willLock', locked)} />}
      {staysOpen.length > 0 && (
        <Notice kind="info" text={plural('settle.later', staysOpen.length)} />
      )}
    </>
  );
}
