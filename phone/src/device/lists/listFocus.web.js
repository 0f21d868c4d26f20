const topOf = (element) => element.getBoundingClientRect().top;

/**
 * A ref for the element around a list. When a key makes the focused row leave, the keyboard goes on
 * from the row that takes its place. The listeners go with the element.
 */
export function keepFocusInList(list) {
  if (!list) return;
  let focused;
  const observer = new MutationObserver(() => {
    const { element, name, top } = focused;
    if (element.isConnected && element.ariaLabel === name) return;
    observer.disconnect();
    if (document.activeElement !== element && document.activeElement !== document.body) return;
    element.blur();
    // By then the next row is in its place, or on its way up.
    requestAnimationFrame(() => {
      const alike = [...list.querySelectorAll(`[role="${element.role}"]`)];
      (alike.find((one) => one.getBoundingClientRect().bottom > top) ?? alike.at(-1))?.focus();
    });
  });

  function onKeyDown({ target, key }) {
    observer.disconnect();
    if (key === 'Tab') return;
    focused = { element: target, name: target.ariaLabel, top: topOf(target) };
    observer.observe(list, { subtree: true, childList: true, attributeFilter: ['aria-label'] });
  }
  list.addEventListener('keydown', onKeyDown, true);
  list.addEventListener('focusout', ({ relatedTarget }) => relatedTarget && observer.disconnect());
}
