import {
  addDays,
  ascending,
  CREATION,
  daysEnding,
  isMine,
  isSnoozed,
  loadOf,
  planItemsByTask,
  suggest,
  tasksByComingDay,
} from '@startup-workspace/domain';
import { useCallback, useDeferredValue, useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';
import { roadmapOf } from '../roadmap/useRoadmap';
import { openStatus } from '../tasks/openStatus';
import { useDay } from './useDay';

const DAYS_COUNTED = 31;

/** Suggesting reads the whole project, so `suggestions` follows a moment later, and is null at first. */
function useSuggestions(facts) {
  const [tasks, milestones, dayContext] = [
    useTable('task'),
    useTable('milestone'),
    useDayContext(),
  ];
  const suggestNow = useCallback(() => {
    const open = [...tasks.group(openStatus, 'doing'), ...tasks.group(openStatus, 'todo')];
    const roadmap = roadmapOf(milestones, tasks, dayContext);
    return suggest({ ...facts, milestones: roadmap, tasks: open }, dayContext.today);
  }, [facts, tasks, milestones, dayContext]);
  const suggestLater = useDeferredValue(suggestNow, null);
  return { suggestNow, suggestions: useMemo(() => suggestLater?.() ?? null, [suggestLater]) };
}

/** What Plan my day offers. */
export function usePlanning() {
  const { today } = useDayContext();
  const lastDay = addDays(today, DAYS_COUNTED);
  const { facts, sections } = useDay(lastDay);
  const tasks = useTable('task');
  const { suggestions, suggestNow } = useSuggestions(facts);
  const plans = planItemsByTask(facts.planItems);
  const isUndecided = (task) =>
    task.kind === 'task' &&
    isMine(task, facts) &&
    !plans.has(task.id) &&
    !isSnoozed(task, today) &&
    !(task.dueDate && task.dueDate <= today);
  const comingDays = tasksByComingDay(facts, daysEnding(lastDay, DAYS_COUNTED));
  return {
    facts,
    sections,
    inbox: tasks
      .group(openStatus, 'inbox')
      .filter(isUndecided)
      .sort(ascending(...CREATION)),
    // One that was just planned leaves at once.
    suggestions: suggestions?.filter(({ task }) => !plans.has(task.id)),
    suggestNow,
    minutesByDay: new Map(
      [...comingDays].map(([day, dayTasks]) => [day, loadOf(dayTasks).minutes]),
    ),
  };
}
