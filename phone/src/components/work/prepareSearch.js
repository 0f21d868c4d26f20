import { searchTasks } from '@startup-workspace/domain';
import { openStatus } from '../tasks/openStatus';

const TASKS_AT_ONCE = 500;

function prepareFrom(tasks, start) {
  if (start >= tasks.length) return;
  requestIdleCallback(() => {
    const next = start + TASKS_AT_ONCE;
    tasks.slice(start, next).forEach(searchTasks.prepare);
    prepareFrom(tasks, next);
  });
}

/** Readies a table's unfinished tasks in spare moments, which spares the first keystroke that work. */
export function prepareSearch(table) {
  const unfinished = [...table.groups(openStatus).values()].flatMap((group) => [...group.values()]);
  prepareFrom(unfinished, 0);
}
