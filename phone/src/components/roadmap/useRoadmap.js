import { byOrder } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';
import { withOutlook } from './withOutlook';

/** The milestones in order, each with its progress, forecast and health. It takes their table and the tasks'. */
export const roadmapOf = (milestones, tasks, dayContext) =>
  milestones
    .all()
    .sort(byOrder)
    .map((one) => withOutlook(one, tasks, dayContext));

export function useRoadmap() {
  const [milestones, tasks, dayContext] = [
    useTable('milestone'),
    useTable('task'),
    useDayContext(),
  ];
  return useMemo(() => roadmapOf(milestones, tasks, dayContext), [milestones, tasks, dayContext]);
}

/** The same for one milestone, if there is one. */
export function useOutlook(milestone) {
  const [tasks, dayContext] = [useTable('task'), useDayContext()];
  return useMemo(
    () => milestone && withOutlook(milestone, tasks, dayContext),
    [milestone, tasks, dayContext],
  );
}
