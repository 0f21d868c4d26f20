// A virtual list reuses its rows' elements for other rows, in any order. Left alone, the keyboard
// would skip rows, and focus would follow an element to a task that is out of sight.
const CONTROLS = '[tabindex="0"], input, textarea';

const topOf = (element) => element.getBoundingClientRect().top;

const rowOf = (control) => control.closest('[style*="position: absolute"]');

/** The list's header, then its rows from the top down, then its footer. */
function inVisualOrder(list) {
  const controls = [...list.querySelectorAll(CONTROLS)];
  const isInRow = (control) => list.contains(rowOf(control));
  const rows = controls.filter(isInRow).sort((a, b) => topOf(rowOf(a)) - topOf(rowOf(b)));
  return controls.map((control) => (isInRow(control) ? rows.shift() : control));
}

/** A ref for the element around a list. Its listeners go with the element. */
export function keepFocusInOrder(list) {
  if (!list) return;
  let focused;
  const observer = new MutationObserver(() => {
    const { element, name, top } = focused;
    if (element.isConnected && element.ariaLabel === name) return;
    observer.disconnect();
    if (document.activeElement !== element && document.activeElement !== document.body) return;
    element.blur();
    // Once the rows have moved up, the one that took its place gets the focus.
    requestAnimationFrame(() => {
      const alike = [...list.querySelectorAll(`[role="${element.role}"]`)];
      alike.sort((a, b) => Math.abs(topOf(a) - top) - Math.abs(topOf(b) - top))[0]?.focus();
    });
  });

  function onKeyDown(event) {
    const { target, key, shiftKey } = event;
    if (key !== 'Tab') {
      focused = { element: target, name: target.ariaLabel, top: topOf(target) };
      observer.observe(list, { subtree: true, childList: true, attributeFilter: ['aria-label'] });
      return;
    }
    observer.disconnect();
    const controls = inVisualOrder(list);
    if (!controls.includes(target)) return;
    const next = controls[controls.indexOf(target) + (shiftKey ? -1 : 1)];
    if (next) event.preventDefault();
    // At either end the browser takes over, from the element that is outermost for it.
    (next ?? [...list.querySelectorAll(CONTROLS)].at(shiftKey ? 0 : -1)).focus({
      preventScroll: !next,
    });
  }
  list.addEventListener('keydown', onKeyDown, true);
  list.addEventListener('focusout', ({ relatedTarget }) => relatedTarget && observer.disconnect());
}
