import { isFollowUpDue, isSnoozed } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';

export function useDueFollowUps() {
  const dayContext = useDayContext();
  const followUps = useTable('followUp');
  return useMemo(
    () =>
      followUps
        .where('status', 'open')
        .filter((one) => isFollowUpDue(one, dayContext) && !isSnoozed(one, dayContext.today)),
    [followUps, dayContext],
  );
}

export const useDueFollowUpCount = () => useDueFollowUps().length;
