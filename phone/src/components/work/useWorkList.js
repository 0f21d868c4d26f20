import { byOrder, searchTasks, statusesOf, taskFilter } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useCalendar } from '@/device/clock';
import { useTable } from '@/sync/hooks';
import { workItems } from './workItems';

/** Work's tasks, in no order, and its list's items. */
export function useWorkList({ filters, groupBy }, query) {
  const { today } = useCalendar();
  const [table, milestones] = [useTable('task'), useTable('milestone')];
  const filtered = useMemo(
    () =>
      [].concat(
        ...statusesOf(filters.status).map((status) =>
          table.where('status', status).filter(taskFilter(filters, today)),
        ),
      ),
    [table, filters, today],
  );
  const tasks = useMemo(
    () => (query.trim() ? filtered.filter(searchTasks(query)) : filtered),
    [filtered, query],
  );
  const layout = useMemo(
    () => ({ groupBy, milestones: milestones.all().sort(byOrder), today }),
    [groupBy, milestones, today],
  );
  return {
    tasks,
    items: (count) => workItems(tasks, layout, count),
    hasTasks: table.some(({ kind }) => kind === 'task'),
  };
}
