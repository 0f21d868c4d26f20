import { deleteWrite, updateWrite, targetDays } from '@startup-workspace/domain';
import { perform } from '../editing/perform';
import { activateMilestone, finishMilestones } from '../tasks/milestoneActions';
import { openDayMenu } from '../ui/overlays/DayMenu';
import { openMenu } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';
import { MilestoneForm } from './MilestoneForm';

export const openTargetMenu = (scope, { id, title, targetDate }) =>
  openDayMenu({
    title: 'Target date',
    detail: title,
    value: targetDate,
    presetsOn: targetDays,
    clearTitle: 'No target date',
    onChoose: (day) => perform(scope, [updateWrite('milestone', id, { targetDate: day })]),
  });

/** An owner's actions on a milestone. `moves` are the items that reorder it. */
export function openMilestoneMenu(scope, milestone, { moves = [], onDeleted } = {}) {
  const { id, title, status } = milestone;
  const remove = () =>
    perform(scope, [deleteWrite('milestone', id)], `Deleted ${title}. Its tasks are kept.`).then(
      onDeleted,
    );
  openMenu({
    title,
    items: [
      status !== 'done' && {
        title: 'Mark done',
        icon: 'check',
        onPress: () => finishMilestones(scope, [milestone]),
      },
      status !== 'active' && {
        title: status === 'done' ? 'Reopen' : 'Make active',
        icon: 'play-outline',
        onPress: () => activateMilestone(scope, milestone),
      },
      status !== 'done' && {
        title: milestone.targetDate ? 'Move target date' : 'Set target date',
        icon: 'calendar-edit-outline',
        onPress: () => openTargetMenu(scope, milestone),
      },
      {
        title: 'Edit',
        icon: 'pencil-outline',
        onPress: () => openSheet(<MilestoneForm milestone={milestone} />),
      },
      ...moves,
      { title: 'Delete', icon: 'delete-outline', tone: 'errorText', onPress: remove },
    ],
  });
}
