import {
  byDeadline,
  DEADLINE_GROUPS,
  deadlineForGroup,
  deadlineGroupsOn,
} from '@startup-workspace/domain';
import { cardItems } from '../layout/VirtualList';
import { DEADLINE_TITLES } from '../tasks/labels';

function groupsOf(groupBy, milestones, today) {
  if (groupBy === 'deadline') {
    const groups = [...DEADLINE_GROUPS, 'earlier'].map((key) => ({
      key,
      title: DEADLINE_TITLES[key],
      preset: ['overdue', 'earlier'].includes(key)
        ? null
        : { dueDate: deadlineForGroup(key, today) ?? undefined },
    }));
    return { groups, keyOf: deadlineGroupsOn(today) };
  }
  const groups = [
    ...milestones.map((milestone) => ({
      key: milestone.id,
      title: milestone.title,
      milestoneId: milestone.id,
      preset: { milestoneId: milestone.id },
    })),
    { key: 'none', title: 'No milestone', preset: {} },
  ];
  return { groups, keyOf: (task) => task.milestoneId };
}

/**
 * Tasks as list items under group headings. A heading's `preset` starts a task in its group. Sorting
 * is the slow step, so the groups after the first `count` items are left out.
 */
export function workItems(tasks, { groupBy, milestones, today }, count) {
  const { groups, keyOf } = groupsOf(groupBy, milestones, today);
  const members = new Map(groups.map(({ key }) => [key, []]));
  // A task's milestone may not be on the device yet.
  for (const task of tasks) (members.get(keyOf(task)) ?? members.get('none')).push(task);
  const shared = { inMilestone: groupBy === 'milestone' };
  const items = [];
  for (const group of groups) {
    if (items.length >= count) break;
    const inGroup = members.get(group.key).sort(byDeadline);
    if (inGroup.length > 0) items.push({ kind: 'header', ...group, count: inGroup.length });
    for (const row of cardItems('task', inGroup, shared)) items.push(row);
  }
  return items;
}
