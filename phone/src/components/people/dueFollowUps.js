import { isFollowUpDue, isSnoozed } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useCalendar } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';

export function useDueFollowUps() {
  const calendar = useCalendar();
  const followUps = useTable('followUp');
  return useMemo(
    () =>
      followUps
        .where('status', 'open')
        .filter((one) => isFollowUpDue(one, calendar) && !isSnoozed(one, calendar.today)),
    [followUps, calendar],
  );
}

export const useDueFollowUpCount = () => useDueFollowUps().length;
