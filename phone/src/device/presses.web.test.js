import assert from 'node:assert/strict';
import { test } from 'node:test';

const page = Object.assign(new EventTarget(), { isTyping: false });
page.activeElement = { matches: () => page.isTyping };
page.documentElement = { toggleAttribute() {} };
globalThis.document = page;
const { pressHandlers } = await import('./presses.web.js');

let now = 0;
const scroll = (timeStamp) =>
  page.dispatchEvent(Object.defineProperty(new Event('scroll'), 'timeStamp', { value: timeStamp }));
const touchDown = (fingers) =>
  page.dispatchEvent(Object.assign(new Event('touchstart'), { touches: { length: fingers } }));

/** One finger on a button. Answers how often it pressed, and whether the browser's click was cancelled. */
function touch({ before, during, disabled = false, lasts = 80, ...end }) {
  now += 10_000;
  page.isTyping = false;
  const result = { presses: 0, cancelsClick: false };
  const handlers = pressHandlers(() => (result.presses += 1));
  const currentTarget = { disabled, setAttribute() {}, removeAttribute() {} };
  before?.();
  handlers.onPointerDown({ button: 0, currentTarget, clientX: 0, clientY: 0, timeStamp: now });
  during?.(handlers);
  handlers.onTouchEnd({
    currentTarget,
    cancelable: true,
    changedTouches: [{}],
    timeStamp: now + lasts,
    preventDefault: () => (result.cancelsClick = true),
    ...end,
  });
  return result;
}

const PLAIN = {
  'a still finger': { during: () => touchDown(1) },
  'a finger that trembles': { during: (on) => on.onPointerMove({ clientX: 4, clientY: 4 }) },
  'a finger a second after a scroll': { before: () => scroll(now - 1000) },
};

const DOUBTFUL = {
  'a finger that stops a scroll': { before: () => scroll(now - 16) },
  'a finger under which the list moves': { during: () => scroll(now + 16) },
  'a finger that slips': { during: (on) => on.onPointerMove({ clientX: 30, clientY: 0 }) },
  'a finger that the browser takes over': { during: (on) => on.onPointerCancel() },
  'a touch that cannot be cancelled': { cancelable: false },
  'a long touch': { lasts: 900 },
  'one of two fingers': { during: () => touchDown(2) },
  'a touch of a disabled button': { disabled: true },
  'a touch while a field has the focus': { before: () => (page.isTyping = true) },
};

for (const [name, how] of Object.entries(PLAIN)) {
  test(`${name} presses once, as it lifts`, () =>
    assert.deepEqual(touch(how), { presses: 1, cancelsClick: true }));
}

for (const [name, how] of Object.entries(DOUBTFUL)) {
  test(`${name} is left to the browser`, () =>
    assert.deepEqual(touch(how), { presses: 0, cancelsClick: false }));
}
