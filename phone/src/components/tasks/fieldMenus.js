// The menus that set one field of a task. Each takes `{ task, onChange(fields), onClose? }`.
import {
  ascending,
  byOrder,
  durationText,
  firstOccurrence,
  repeatText,
  weekdayOf,
} from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { useTable, useUserId } from '@/sync/hooks';
import { Avatar } from '../ui/basics/Avatar';
import { DayMenu } from '../ui/overlays/DayMenu';
import { ChoiceMenu, optionsOf } from '../ui/overlays/menus';
import { PRIORITY_TITLES, STATUS_TITLES } from './labels';

const ESTIMATES = [10, 15, 30, 45, 60, 90, 120, 180, 240, 360];

function FieldChoice({ field, task, onChange, ...props }) {
  return (
    <ChoiceMenu value={task[field]} onChoose={(value) => onChange({ [field]: value })} {...props} />
  );
}

export function DeadlineMenu({ task, onChange, ...props }) {
  return (
    <DayMenu
      title="Deadline"
      value={task.dueDate}
      clearTitle="No deadline"
      onChoose={(dueDate) => onChange({ dueDate })}
      {...props}
    />
  );
}

export function PriorityMenu(props) {
  return (
    <FieldChoice
      title="Priority"
      field="priority"
      options={optionsOf(PRIORITY_TITLES)}
      {...props}
    />
  );
}

export function StatusMenu({ onChange, ...props }) {
  const { today } = useDayContext();
  const withDay = (fields) =>
    onChange(fields.status === 'done' ? { ...fields, completedOn: today } : fields);
  return (
    <FieldChoice
      title="Status"
      field="status"
      options={optionsOf(STATUS_TITLES)}
      onChange={withDay}
      {...props}
    />
  );
}

export function useMilestoneOptions() {
  return useTable('milestone')
    .all()
    .sort(byOrder)
    .map(({ id, title }) => ({ value: id, title }));
}

export function MilestoneMenu(props) {
  const options = [...useMilestoneOptions(), { value: null, title: 'No milestone' }];
  return <FieldChoice title="Milestone" field="milestoneId" options={options} {...props} />;
}

export function useMemberOptions() {
  const userId = useUserId();
  return useTable('membership')
    .all()
    .sort(
      ascending(
        ({ id }) => id !== userId,
        ({ displayName }) => displayName.toLowerCase(),
      ),
    )
    .map(({ id, displayName }) => ({
      value: id,
      title: displayName,
      detail: id === userId ? 'You' : undefined,
      before: <Avatar name={displayName} />,
    }));
}

export function AssigneeMenu(props) {
  const options = [...useMemberOptions(), { value: null, title: 'Unassigned' }];
  return <FieldChoice title="Assignee" field="assigneeId" options={options} {...props} />;
}

export function EstimateMenu(props) {
  const options = [
    ...ESTIMATES.map((value) => ({ value, title: durationText(value) })),
    { value: null, title: 'No estimate' },
  ];
  return <FieldChoice title="Estimate" field="estimateMin" options={options} {...props} />;
}

export function RepeatMenu({ task, onChange, ...props }) {
  const { today } = useDayContext();
  const day = task.dueDate ?? today;
  const usual = [
    'daily',
    'weekdays',
    `weekly:${weekdayOf(day)}`,
    'every 2 weeks',
    'every 4 weeks',
    `monthly:${Number(day.slice(8))}`,
  ];
  const repeats = [...new Set([...usual, task.repeat ?? 'daily'])];
  const options = [
    ...repeats.map((value) => ({ value, title: repeatText(value) })),
    { value: null, title: 'Does not repeat' },
  ];
  const withDeadline = ({ repeat }) =>
    onChange(
      repeat && !task.dueDate ? { repeat, dueDate: firstOccurrence(repeat, today) } : { repeat },
    );
  return (
    <FieldChoice
      title="Repeat"
      detail="The weekday and the day of the month come from the deadline."
      field="repeat"
      task={task}
      options={options}
      onChange={withDeadline}
      {...props}
    />
  );
}
