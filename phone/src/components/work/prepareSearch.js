import { searchTasks } from '@startup-workspace/domain';
import { openStatus } from '../tasks/openStatus';

const TASKS_AT_ONCE = 500;

/** Readies the unfinished ones of `tasks` in spare moments, so that the first keystroke is as quick as the rest. */
export function prepareSearch(tasks, from = 0) {
  if (from >= tasks.length) return;
  requestIdleCallback(() => {
    const next = from + TASKS_AT_ONCE;
    tasks.slice(from, next).filter(openStatus).forEach(searchTasks.prepare);
    prepareSearch(tasks, next);
  });
}
