import { createStore } from 'zustand/vanilla';

/** A user's choices on this device, such as the open project, filters and drafts. */
export async function loadPreferences(userStore) {
  // A key each, so that two browser tabs don't overwrite each other's drafts.
  const saved = userStore.within('preferences');
  const keys = await saved.keys();
  const values = await saved.getMany(keys);
  const store = createStore(() => ({
    projectId: null,
    ...Object.fromEntries(keys.map((key, i) => [key, values[i]])),
  }));
  let isClosed = false;
  return {
    store,
    /** An undefined value removes its key. */
    set(changes) {
      if (isClosed) return;
      store.setState(changes);
      for (const [key, value] of Object.entries(changes)) {
        // The choice holds for now even if the disk is full, which the next write reports.
        (value === undefined ? saved.remove([key]) : saved.set(key, value)).catch(() => {});
      }
    },
    close: () => (isClosed = true),
  };
}
