// What libraries ask of React Native's renderer. The tests draw with React's test renderer.
let lastTag = 0;

export const findNodeHandle = (view) =>
  view && typeof view === 'object' ? (view.viewTag ??= lastTag += 1) : view;

export const findHostInstance_DEPRECATED = (view) => view;
export const dispatchCommand = () => {};
export const sendAccessibilityEvent = () => {};
