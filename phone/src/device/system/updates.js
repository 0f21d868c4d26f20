/** A phone gets new versions from its store, so there is nothing to watch for. */
export const watchForUpdates = () => {};
