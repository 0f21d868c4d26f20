import {
  byDeadline,
  byOrder,
  DEADLINE_GROUPS,
  deadlineForGroup,
  deadlineGroupsOn,
  taskFilter,
} from '@startup-workspace/domain';
import { DEADLINE_TITLES } from '../tasks/labels.js';

const byStatusAnd = (field) => (task) =>
  task.kind === 'task' ? `${task.status}/${task[field]}` : null;

// The table keeps tasks in piles by `pileOf`. A pile's tasks are all in one group, and pass or fail
// `pileFilters` together, so one of them speaks for the rest.
const GROUPINGS = {
  milestone: {
    pileOf: byStatusAnd('milestoneId'),
    pileFilters: ({ status, milestone }) => ({ status, milestone }),
    groupOf:
      ({ milestones }) =>
      (task) =>
        milestones.get(task.milestoneId)?.id ?? 'none',
    headings: ({ milestones }) => [
      ...milestones
        .all()
        .sort(byOrder)
        .map(({ id, title }) => ({ key: id, title, milestoneId: id, preset: { milestoneId: id } })),
      { key: 'none', title: 'No milestone', preset: {} },
    ],
  },
  deadline: {
    pileOf: byStatusAnd('dueDate'),
    pileFilters: ({ status, due }) => ({ status, due }),
    groupOf: ({ today }) => deadlineGroupsOn(today),
    headings: ({ today }) =>
      [...DEADLINE_GROUPS, 'earlier'].map((key) => ({
        key,
        title: DEADLINE_TITLES[key],
        preset: ['overdue', 'earlier'].includes(key)
          ? null
          : { dueDate: deadlineForGroup(key, today) ?? undefined },
      })),
  },
};

class Group {
  piles = [];
  #isListed;
  #tasks;
  #sorted;

  constructor(heading, isListed) {
    this.heading = heading;
    this.#isListed = isListed;
  }

  /** In no order. They are sought when first asked for, so a screenful costs the same in any project. */
  tasks() {
    if (!this.#tasks) {
      this.#tasks = [];
      for (const pile of this.piles)
        pile.forEach((task) => this.#isListed(task) && this.#tasks.push(task));
    }
    return this.#tasks;
  }

  sortedTasks() {
    this.#sorted ??= this.tasks().sort(byDeadline);
    return this.#sorted;
  }
}

/**
 * Work's groups, in order, with the tasks that pass `filters` and `isFound`. `project` is the `tasks`
 * and `milestones` tables, and `today`. A heading's `preset` starts a task in its group.
 */
export function workGroups(project, { groupBy, filters }, isFound) {
  const { pileOf, pileFilters, groupOf, headings } = GROUPINGS[groupBy];
  const passes = taskFilter(filters, project.today);
  const isListed = (task) => passes(task) && isFound(task);
  const groups = new Map(headings(project).map((one) => [one.key, new Group(one, isListed)]));
  const [mayPass, keyOf] = [taskFilter(pileFilters(filters), project.today), groupOf(project)];
  for (const pile of project.tasks.groups(pileOf).values()) {
    const task = pile.values().next().value;
    if (mayPass(task)) groups.get(keyOf(task)).piles.push(pile);
  }
  return [...groups.values()];
}
