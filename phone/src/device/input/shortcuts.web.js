/** Runs `action` when the key is pressed alone and outside a field. Answers a function that stops it. */
export function onShortcut(key, action) {
  function listener(event) {
    const isTyping = event.target.closest?.('input, textarea, select, [contenteditable]');
    if (event.key !== key || event.ctrlKey || event.metaKey || event.altKey || isTyping) return;
    event.preventDefault();
    action();
  }
  window.addEventListener('keydown', listener);
  return () => window.removeEventListener('keydown', listener);
}

/** Runs `action` at the browser's Back or Forward. Answers a function that stops it. */
export function onBrowserBack(action) {
  window.addEventListener('popstate', action);
  return () => window.removeEventListener('popstate', action);
}
