// What a tap on a task does. Each action reads the project when it runs, so rows need no listeners.
import {
  completeWrite,
  CONVERTED,
  countOf,
  dayText,
  deleteWrite,
  editTaskWrites,
  passesDeadline,
  planItemId,
  planTaskWrites,
  reopenWrite,
  skippedTo,
  skipTaskWrites,
  snoozeTaskWrites,
  wakeTaskWrites,
} from '@startup-workspace/domain';
import { expectToLeave } from '@/device/display/motion';
import { signalDone } from '@/device/input/haptics';
import { todayNow } from '@/device/time/clock';
import { useProjectScope, useUserId } from '@/sync/hooks';
import { perform, quoted, reporting, undoAction } from '../editing/perform';
import { openMenu } from '../ui/overlays/menus';
import { showToast } from '../ui/overlays/toast';
import { afterCompleting } from './afterCompleting';

export const nameOf = (tasks) =>
  tasks.length === 1 ? quoted(tasks[0].title) : countOf(tasks.length, 'task');

const myPlanItem = (view, userId, taskId) =>
  view.where('planItem', 'taskId', taskId).find((item) => item.userId === userId);

const personOf = (view, userId) => ({
  userId,
  memberIds: new Set(view.where('membership').map(({ id }) => id)),
});

export function deadlineRemark(tasks, day, today) {
  const passed = tasks.filter((task) => passesDeadline(task, day, today));
  if (passed.length === 0) return '';
  return tasks.length === 1
    ? ', after its deadline'
    : `, ${passed.length} of them after the deadline`;
}

function taskActionsOf(scope, userId) {
  const { view } = scope;
  const planItemOf = (task) => myPlanItem(view, userId, task.id);
  const update = (tasks, fields, message) =>
    perform(
      scope,
      tasks.flatMap((task) => editTaskWrites(task, fields, planItemOf(task), todayNow())),
      message,
    );
  const remove = (tasks) =>
    perform(
      scope,
      tasks.map(({ id }) => deleteWrite('task', id)),
      `Deleted ${nameOf(tasks)}`,
    );

  async function complete(tasks) {
    const today = todayNow();
    signalDone();
    expectToLeave(tasks);
    const undo = await scope.write(tasks.map(({ id }) => completeWrite('task', id, today)));
    const { remark, offers } = afterCompleting(scope, userId, tasks, today);
    showToast(`Completed ${nameOf(tasks)}${remark}`, [...offers, ...undoAction(scope, undo)]);
  }

  function skip(task) {
    const today = todayNow();
    const checklist = view.where('checklistItem', 'taskId', task.id);
    const writes = skipTaskWrites(task, today, planItemOf(task), checklist);
    return perform(scope, writes, `Skipped. Next: ${dayText(skippedTo(task, today), today)}`);
  }

  return {
    update,
    complete: (tasks) => reporting(complete(tasks)),
    /** Takes Inbox items into the normal workflow. `fields` can file them on the way. */
    convert: (tasks, fields) =>
      update(tasks, { ...CONVERTED, ...fields }, `Moved ${nameOf(tasks)} to your tasks`),
    reopen: (task) => perform(scope, [reopenWrite('task', task.id)], `Reopened ${nameOf([task])}`),

    snooze(task, day) {
      const today = todayNow();
      const writes = snoozeTaskWrites(task, day, planItemOf(task), personOf(view, userId));
      return perform(
        scope,
        writes,
        `Snoozed until ${dayText(day, today)}${deadlineRemark([task], day, today)}`,
      );
    },

    wake(task) {
      const writes = wakeTaskWrites(task, todayNow(), planItemOf(task), personOf(view, userId));
      return perform(scope, writes, `${nameOf([task])} is back`);
    },

    plan(tasks, day) {
      const today = todayNow();
      const writes = tasks.flatMap((task) => planTaskWrites(userId, task, day));
      const message = `Planned ${nameOf(tasks)} for ${dayText(day, today)}${deadlineRemark(tasks, day, today)}`;
      return perform(scope, writes, message);
    },

    unplan: (task) =>
      perform(
        scope,
        [deleteWrite('planItem', planItemId(userId, task.id))],
        `Took ${nameOf([task])} out of your plan`,
      ),

    moveDeadline: (tasks, dueDate) =>
      update(
        tasks,
        { dueDate },
        dueDate ? `Deadline moved to ${dayText(dueDate, todayNow())}` : 'Deadline removed',
      ),

    /** Deleting one open repeating task asks what is meant. `then` runs once it is really gone. */
    remove(tasks, then) {
      const [task] = tasks;
      const removeAll = () => remove(tasks).then(then);
      if (tasks.length > 1 || !task.repeat || task.status === 'done') return removeAll();
      return openMenu({
        title: 'This task repeats',
        detail: task.title,
        items: [
          { title: 'Skip this one', icon: 'skip-next-outline', onPress: () => skip(task) },
          {
            title: 'Stop repeating',
            detail: 'Deletes the task',
            icon: 'delete-outline',
            tone: 'errorText',
            onPress: removeAll,
          },
        ],
      });
    },
  };
}

const actionsByScope = new WeakMap();

/** One set for the project, shared by every row. */
export function useTaskActions() {
  return sharedActions(useProjectScope(), useUserId());
}

function sharedActions(scope, userId) {
  if (!actionsByScope.has(scope)) actionsByScope.set(scope, taskActionsOf(scope, userId));
  return actionsByScope.get(scope);
}
