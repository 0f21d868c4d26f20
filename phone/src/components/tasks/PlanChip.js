import { dayText, passesDeadline } from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { Chip } from '../ui/basics/Chip';
import { openDayMenu } from '../ui/overlays/DayMenu';

export const deadlineNote = (task, today) => (day) =>
  passesDeadline(task, day, today) ? 'after the deadline' : undefined;

/** The day on which I will do the task, apart from its deadline. */
export function PlanChip({ task, day, onChange }) {
  const { today } = useDayContext();
  const text = day && (day <= today ? 'In my plan today' : `Planned for ${dayText(day, today)}`);
  const open = () =>
    openDayMenu({
      title: 'When will you do it?',
      detail: 'Only your own plan changes. The deadline stays.',
      value: day && (day < today ? today : day),
      earliest: today,
      clearTitle: 'Take out of my plan',
      noteOf: deadlineNote(task, today),
      onChoose: onChange,
    });
  return (
    <Chip
      icon="calendar-check-outline"
      text={text || 'Plan a day'}
      selected={Boolean(day)}
      onPress={open}
    />
  );
}
