import {
  can,
  countOf,
  countsInProgress,
  createWrite,
  dateText,
  dayText,
  passedOverDate,
  successorId,
} from '@startup-workspace/domain';
import { newId } from '@/device/system/ids';
import { perform } from '../editing/perform';
import { queueToast } from '../ui/overlays/toast';
import { finishMilestones } from './milestoneActions';

const openInMilestone = (task) =>
  countsInProgress(task) && task.status !== 'done' ? task.milestoneId : null;

const successorOf = ({ view }, { id, repeat }) => repeat && view.table('task').get(successorId(id));

function oneOffWrite({ task, day }) {
  const { title, notes, priority, milestoneId, assigneeId, estimateMin } = task;
  const fields = { title, notes, priority, milestoneId, assigneeId, estimateMin, dueDate: day };
  return createWrite('task', newId(), fields);
}

function passedDates(scope, tasks, today) {
  const passed = tasks
    .filter((task) => successorOf(scope, task))
    .map((task) => ({ task, day: passedOverDate({ ...task, completedOn: today }) }))
    .filter(({ day }) => day);
  if (passed.length === 0) return null;
  const dates =
    passed.length === 1 ? dateText(passed[0].day, today) : countOf(passed.length, 'date');
  return {
    remark: `That passes over ${dates}`,
    text: `Add ${dates}`,
    onPress: () => perform(scope, passed.map(oneOffWrite), `Added for ${dates}`),
  };
}

function emptiedMilestones(scope, userId, tasks) {
  const { view } = scope;
  if (!scope.state.getState().whole || !can(view.get('membership', userId)?.role, 'roadmap.edit'))
    return null;
  const ids = new Set(tasks.filter(countsInProgress).map(({ milestoneId }) => milestoneId));
  const emptied = [...ids]
    .map(view.table('milestone').get)
    .filter((milestone) => milestone && milestone.status !== 'done')
    .filter(({ id }) => !view.table('task').groups(openInMilestone).has(id));
  if (emptied.length === 0) return null;
  const isOne = emptied.length === 1;
  return {
    remark: `${isOne ? `${emptied[0].title} has` : `${emptied.length} milestones have`} no open tasks`,
    text: isOne ? 'Finish milestone' : 'Finish milestones',
    onPress: () => finishMilestones(scope, emptied),
  };
}

/** What finishing tasks leads to: words for the message, and offers. */
export function afterCompleting(scope, userId, tasks, today) {
  const next = tasks.length === 1 && successorOf(scope, tasks[0]);
  const offers = [passedDates(scope, tasks, today), emptiedMilestones(scope, userId, tasks)].filter(
    Boolean,
  );
  const remarks = [
    ...(next ? [`Next: ${dayText(next.dueDate, today)}`] : []),
    ...offers.map(({ remark }) => remark),
  ];
  // Taking one offer replaces the message, so the other comes back after it.
  const withTheOther = (offer) => ({
    text: offer.text,
    async onPress() {
      await offer.onPress();
      for (const other of offers) if (other !== offer) queueToast(other.remark, [other]);
    },
  });
  return { remark: remarks.map((one) => `. ${one}`).join(''), offers: offers.map(withTheOther) };
}
