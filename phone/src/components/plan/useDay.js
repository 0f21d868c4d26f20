// Today's facts from the indexes, so that their cost follows the day and not the size of the project.
import { buildToday, isOpenTask } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTable, useUserId } from '@/sync/hooks';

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

/** The facts that the day's rules take. They cover tasks due up to `lastDay`, by default today. */
export function useDayFacts(lastDay) {
  const { today } = useDayContext();
  const userId = useUserId();
  const [tasks, plans, members, followUps] = [
    useTable('task'),
    useTable('planItem'),
    useTable('membership'),
    useTable('followUp'),
  ];
  return useMemo(() => {
    const planItems = ['open', today]
      .flatMap((key) => plans.groupByParent(openOrCompletionDay, key))
      .filter((item) => item.userId === userId);
    return {
      userId,
      memberIds: new Set(members.all().map(({ id }) => id)),
      planItems,
      tasks: tasksOfDay(tasks, planItems, lastDay ?? today, today),
      followUps: [...followUps.where('status', 'open'), ...followUps.group(completionDay, today)],
    };
  }, [tasks, plans, members, followUps, userId, lastDay, today]);
}

export function useDay(lastDay) {
  const facts = useDayFacts(lastDay);
  const dayContext = useDayContext();
  const sections = useMemo(() => buildToday(facts, dayContext), [facts, dayContext]);
  return { facts, sections };
}
