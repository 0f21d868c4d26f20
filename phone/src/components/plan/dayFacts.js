// Today's facts from the indexes, so that their cost follows the day and not the size of the project.
import { isOpenTask } from '@startup-workspace/domain';

const openDeadline = (task) => (isOpenTask(task) ? task.dueDate : null);
const completionDay = (item) => item.completedOn;
const openOrCompletionDay = (task) => (isOpenTask(task) ? 'open' : task.completedOn);

function tasksOfDay(tasks, planItems, lastDay, today) {
  const found = new Map(tasks.groups(completionDay).get(today));
  for (const [deadline, group] of tasks.groups(openDeadline)) {
    if (deadline <= lastDay) for (const [id, task] of group) found.set(id, task);
  }
  for (const { taskId } of planItems) found.set(taskId, tasks.get(taskId));
  return [...found.values()];
}

/** The facts that the day's rules take, from a RecordView's tables. They cover tasks due up to `lastDay`. */
export function dayFactsOf(tables, userId, today, lastDay = today) {
  const { task: tasks, planItem: plans, membership: members, followUp: followUps } = tables;
  const planItems = ['open', today]
    .flatMap((key) => plans.groupByParent(openOrCompletionDay, key))
    .filter((item) => item.userId === userId);
  return {
    userId,
    memberIds: new Set(members.all().map(({ id }) => id)),
    planItems,
    tasks: tasksOfDay(tasks, planItems, lastDay, today),
    followUps: [...followUps.where('status', 'open'), ...followUps.group(completionDay, today)],
  };
}

export const DAY_TYPES = ['task', 'planItem', 'membership', 'followUp'];
