import { durationText, fullDayText, isOverdue, repeatText } from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { useRecord } from '@/sync/hooks';
import { Chip, ChipRow } from '../ui/basics/Chip';
import { ListItem } from '../ui/lists/ListItem';
import { openSheet } from '../ui/overlays/sheet';
import {
  AssigneeMenu,
  DeadlineMenu,
  EstimateMenu,
  MilestoneMenu,
  PriorityMenu,
  RepeatMenu,
  StatusMenu,
} from './fieldMenus';
import { PRIORITY_TITLES, STATUS_TITLES } from './labels';

/** A task's optional fields: each one's `name`, `icon`, `Menu`, and `text` if it is set. */
export function useTaskFields(task) {
  const { today } = useDayContext();
  const milestone = useRecord('milestone', task.milestoneId);
  const assignee = useRecord('membership', task.assigneeId);
  const deadline = task.dueDate && fullDayText(task.dueDate, today);
  return [
    {
      field: 'dueDate',
      name: 'Deadline',
      icon: isOverdue(task, today) ? 'calendar-alert-outline' : 'calendar-outline',
      Menu: DeadlineMenu,
      text: deadline,
    },
    {
      field: 'priority',
      name: 'Priority',
      icon: 'alert-circle-outline',
      Menu: PriorityMenu,
      text: task.priority !== 'normal' && PRIORITY_TITLES[task.priority],
    },
    {
      field: 'milestoneId',
      name: 'Milestone',
      icon: 'flag-outline',
      Menu: MilestoneMenu,
      text: milestone?.title,
    },
    {
      field: 'assigneeId',
      name: 'Assignee',
      icon: 'account-outline',
      Menu: AssigneeMenu,
      text: assignee?.displayName,
    },
    {
      field: 'estimateMin',
      name: 'Estimate',
      icon: 'timer-outline',
      Menu: EstimateMenu,
      text: task.estimateMin && durationText(task.estimateMin),
    },
    {
      field: 'repeat',
      name: 'Repeat',
      icon: 'repeat',
      Menu: RepeatMenu,
      text: task.repeat && repeatText(task.repeat),
    },
  ];
}

/** The editor's chips. Without `onChange` the fields that are set show as plain rows. */
export function FieldChips({ task, onChange, children }) {
  const status = {
    name: 'Status',
    icon: 'progress-check',
    Menu: StatusMenu,
    text: STATUS_TITLES[task.status],
  };
  const fields = [status, ...useTaskFields(task)];
  if (!onChange) {
    return fields
      .filter(({ text }) => text)
      .map(({ name, icon, text }) => (
        <ListItem key={name} icon={icon} title={text} detail={name} />
      ));
  }
  return (
    <ChipRow>
      {fields.map(({ name, icon, text, Menu }) => (
        <Chip
          key={name}
          icon={icon}
          text={text || name}
          label={text ? `${name}: ${text}` : name}
          selected={Boolean(text)}
          onPress={() => openSheet(<Menu task={task} onChange={onChange} />)}
        />
      ))}
      {children}
    </ChipRow>
  );
}
