import { byOrder } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useCalendar } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';
import { withOutlook } from './withOutlook';

/** The milestones in order, each with its progress, forecast and health. It takes their table and the tasks'. */
export const roadmapOf = (milestones, tasks, calendar) =>
  milestones
    .all()
    .sort(byOrder)
    .map((one) => withOutlook(one, tasks, calendar));

export function useRoadmap() {
  const [milestones, tasks, calendar] = [useTable('milestone'), useTable('task'), useCalendar()];
  return useMemo(() => roadmapOf(milestones, tasks, calendar), [milestones, tasks, calendar]);
}

/** The same for one milestone, if there is one. */
export function useOutlook(milestone) {
  const [tasks, calendar] = [useTable('task'), useCalendar()];
  return useMemo(
    () => milestone && withOutlook(milestone, tasks, calendar),
    [milestone, tasks, calendar],
  );
}
