export const loadWatchCode = () => import('./lateCode');

/** Starts the link, once. If its code can't be fetched now, the next call tries again. */
export const linkWatch = () =>
  loadWatchCode().then(
    (code) => code.startLink(),
    () => {},
  );
