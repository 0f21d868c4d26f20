import { dateText, DEADLINE_GROUPS } from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { useMemberOptions, useMilestoneOptions } from '../tasks/fieldMenus';
import { DEADLINE_TITLES, PRIORITY_TITLES, STATUS_TITLES } from '../tasks/labels';
import { optionsOf } from '../ui/overlays/menus';

/** Each filter's `key`, `name` and `options`, and the `text` of its choice while it is on. */
export function useFilterChoices(filters) {
  const { today } = useDayContext();
  const { todo, doing, done } = STATUS_TITLES;
  const week = filters.doneInWeek;
  return [
    { key: 'status', name: 'Status', options: optionsOf({ open: 'Open', todo, doing, done }) },
    {
      key: 'milestone',
      name: 'Milestone',
      options: [...useMilestoneOptions(), { value: 'none', title: 'No milestone' }],
    },
    {
      key: 'assignee',
      name: 'Assignee',
      options: [...useMemberOptions(), { value: 'none', title: 'Unassigned' }],
    },
    {
      key: 'due',
      name: 'Due',
      options: DEADLINE_GROUPS.map((value) => ({ value, title: DEADLINE_TITLES[value] })),
    },
    { key: 'priority', name: 'Priority', options: optionsOf(PRIORITY_TITLES) },
    ...(week
      ? [
          {
            key: 'doneInWeek',
            name: 'Week',
            options: [{ value: week, title: `Week of ${dateText(week, today)}` }],
          },
        ]
      : []),
  ].map((filter) => ({
    ...filter,
    // The milestone or person may have gone since the filter was set.
    text:
      filters[filter.key] &&
      (filter.options.find(({ value }) => value === filters[filter.key])?.title ??
        `Former ${filter.key}`),
  }));
}
