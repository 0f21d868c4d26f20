import { completeWrite, milestoneToStart, updateWrite } from '@startup-workspace/domain';
import { todayNow } from '@/device/time/clock';
import { perform } from '../editing/perform';

export const activateMilestone = (scope, { id, title }) =>
  perform(scope, [updateWrite('milestone', id, { status: 'active' })], `${title} is active`);

/** The day's suggestions come from active milestones, so finishing the last one offers the next. */
export function finishMilestones(scope, milestones) {
  function offers() {
    const next = milestoneToStart(scope.view.where('milestone'));
    return next ? [{ text: 'Start the next', onPress: () => activateMilestone(scope, next) }] : [];
  }
  const writes = milestones.map(({ id }) => completeWrite('milestone', id, todayNow()));
  const message =
    milestones.length === 1
      ? `${milestones[0].title} is done`
      : `${milestones.length} milestones are done`;
  return perform(scope, writes, message, offers);
}
