import { useActive, usePreference, useProjectScope } from '@/sync/hooks';

export const OPEN_TASKS = { status: 'open' };
const FIRST_VIEW = { filters: OPEN_TASKS, groupBy: 'milestone', showsInbox: false };

/** What Work shows. It is remembered for each project. A new `visit` starts the screen afresh. */
export function useWorkView() {
  const { preferences } = useActive();
  const key = `work/${useProjectScope().id}`;
  const [view] = usePreference(key, FIRST_VIEW);
  // It reads the view when it runs, so the controls that hold it are not drawn again with each change.
  const change = (changes) =>
    preferences.set({
      [key]: { ...(preferences.store.getState()[key] ?? FIRST_VIEW), ...changes },
    });
  return [view, change];
}
