import { searchTasks } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';
import { cardItems } from '../layout/VirtualList';
import { workGroups } from './workGroups';

function firstItems(groups, count, shared) {
  const items = [];
  for (const group of groups) {
    if (items.length >= count) break;
    const rows = cardItems('task', group.sortedTasks(), shared);
    if (rows.length > 0) items.push({ kind: 'header', ...group.heading, count: rows.length });
    for (const row of rows) items.push(row);
  }
  return items;
}

/** Work's list. What needs all of its tasks is a function, to be called only when it is shown. */
export function useWorkList(view, query) {
  const { today } = useDayContext();
  const [tasks, milestones] = [useTable('task'), useTable('milestone')];
  return useMemo(() => {
    const groups = workGroups({ tasks, milestones, today }, view, searchTasks(query));
    return {
      items: (count) => firstItems(groups, count, { inMilestone: view.groupBy === 'milestone' }),
      tasks: () => groups.flatMap((group) => group.sortedTasks()),
      count: () => groups.reduce((sum, group) => sum + group.tasks().length, 0),
      isEmpty: groups.every((group) => group.tasks().length === 0),
    };
  }, [tasks, milestones, today, view, query]);
}
