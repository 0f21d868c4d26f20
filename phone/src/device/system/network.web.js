/** react-query already listens to the browser's online and offline events. */
export const watchNetwork = () => {};
