export const loadLateCode = () => import('./lateCode');

/** Starts the link, once. If its code can't be fetched now, the next call tries again. */
export const linkWatch = () =>
  loadLateCode().then(
    (code) => code.startLink(),
    () => {},
  );
