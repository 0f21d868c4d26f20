import { computeScore, daysEnding, scoreChange, TASK_WINDOW_DAYS } from '@startup-workspace/domain';
import { useDeferredValue, useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTable } from '@/sync/hooks';

const deadlineOf = (task) => task.dueDate;

/** They follow a change a moment after the list does, so that a tap is answered first. */
export function useScoreFacts() {
  const { today } = useDayContext();
  const tasks = useDeferredValue(useTable('task'));
  const followUps = useDeferredValue(useTable('followUp'));
  const [milestones, activeSpans] = [useTable('milestone'), useTable('activeSpan')];
  return useMemo(
    () => ({
      milestones: milestones.all(),
      tasks: daysEnding(today, TASK_WINDOW_DAYS).flatMap((day) => tasks.group(deadlineOf, day)),
      followUps: followUps.all(),
      activeSpans: activeSpans.all(),
      hasWork: tasks.some(({ kind }) => kind === 'task') || followUps.some(() => true),
    }),
    [milestones, tasks, followUps, activeSpans, today],
  );
}

/** The score on the device's days, its `change` since the last snapshot, and the `facts` behind it. */
export function useScore() {
  const dayContext = useDayContext();
  const facts = useScoreFacts();
  const snapshotTable = useTable('scoreSnapshot');
  return useMemo(() => {
    const score = computeScore(facts, dayContext);
    const snapshots = snapshotTable.all();
    return { score, facts, snapshots, change: scoreChange(score, snapshots, dayContext.today) };
  }, [facts, snapshotTable, dayContext]);
}
