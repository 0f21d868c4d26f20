import { addDays } from '@startup-workspace/domain';
import { memo } from 'react';
import { todayNow } from '@/device/time/clock';
import { useCan, useRecord } from '@/sync/hooks';
import { DeadlineMenu } from '../tasks/fieldMenus';
import { deadlineNote } from '../tasks/PlanChip';
import { useTaskActions } from '../tasks/taskActions';
import { Assignee, TaskCheck } from '../tasks/TaskRow';
import { TaskSummary } from '../tasks/TaskSummary';
import { IconButton } from '../ui/basics/IconButton';
import { SwipeRow } from '../ui/lists/SwipeRow';
import { openDayMenu } from '../ui/overlays/DayMenu';
import { openSheet } from '../ui/overlays/sheet';

function openSnooze(task, actions) {
  const today = todayNow();
  const moveDeadline = ({ dueDate }) => actions.moveDeadline([task], dueDate);
  openDayMenu({
    title: 'Snooze until',
    detail: task.title,
    earliest: addDays(today, 1),
    noteOf: deadlineNote(task, today),
    onChoose: (day) => actions.snooze(task, day),
    extra: {
      title: 'Move deadline',
      icon: 'calendar-edit-outline',
      onPress: () => openSheet(<DeadlineMenu task={task} onChange={moveDeadline} />),
    },
  });
}

/** `section` is `snoozed`, `done` or `team` for a row of those. */
export const TodayTaskRow = memo(function TodayTaskRow({ id, first, last, section }) {
  const task = useRecord('task', id);
  const actions = useTaskActions();
  const canEdit = useCan('work.edit');
  if (!task) return null;
  const isActive = canEdit && section !== 'snoozed' && section !== 'done';
  return (
    <SwipeRow
      first={first}
      last={last}
      right={isActive && { icon: 'check', onSwipe: () => actions.complete([task]) }}
      left={isActive && { icon: 'alarm-snooze', onSwipe: () => openSnooze(task, actions) }}
    >
      <TaskCheck task={task} />
      <TaskSummary inToday task={task} />
      {section === 'team' && <Assignee task={task} />}
      {isActive && (
        <IconButton
          icon="alarm-snooze"
          label={`Snooze ${task.title}`}
          onPress={() => openSnooze(task, actions)}
        />
      )}
      {canEdit && section === 'snoozed' && (
        <IconButton
          icon="undo-variant"
          label={`Bring back ${task.title}`}
          onPress={() => actions.wake(task)}
        />
      )}
    </SwipeRow>
  );
});
