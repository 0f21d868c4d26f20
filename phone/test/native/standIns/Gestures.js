// react-native-gesture-handler's module and its PanGestureHandler, in Kotlin and Objective-C.
import { isAndroid } from '../support/platform';

const STATE = { undetermined: 0, began: 2, cancelled: 3, active: 4, end: 5 };
const REANIMATED_WORKLET = 1;

const isBeyond = (config, name, { x, y }) =>
  Object.entries({ X: x, Y: y }).some(
    ([axis, value]) => value < config[`${name}${axis}Start`] || value > config[`${name}${axis}End`],
  );

/** Whether a pan with this `config` takes a finger that moves in a straight line. */
function activates(config, { x, y }) {
  const length = Math.hypot(x, y);
  for (let done = 1; done <= length && config.enabled !== false; done += 1) {
    const point = { x: (x * done) / length, y: (y * done) / length };
    if (isBeyond(config, 'failOffset', point)) return false;
    if (isBeyond(config, 'activeOffset', point)) return true;
  }
  return false;
}

export class Gestures {
  #handlers;
  #app;

  /** The innermost pan around `views`, an element and its ancestors, that takes this move. */
  #panFor(views, move) {
    // Android's sheets are windows of their own, and each window needs a root view.
    const root = views.find(({ type }) => ['RNGestureHandlerRootView', 'Modal'].includes(type));
    if (isAndroid && root?.type !== 'RNGestureHandlerRootView') return undefined;
    const pans = [...this.#handlers.values()].filter(({ name }) => name === 'PanGestureHandler');
    return views
      .flatMap(({ instance }) => pans.filter(({ viewTag }) => viewTag === instance?.viewTag))
      .find(({ config }) => activates(config, move));
  }

  /** A finger that has moved by `{ x, y }` and is still down, or undefined if no gesture took it. */
  drag(views, { x = 0, y = 0 }) {
    const pan = this.#panFor(views, { x, y });
    if (!pan) return undefined;
    const event = {
      handlerTag: pan.tag,
      translationX: 0,
      translationY: 0,
      velocityX: 0,
      velocityY: 0,
    };
    const change = (oldState, state) =>
      this.#app.emit('onGestureHandlerStateChange', { ...event, oldState, state });
    const finger = {
      runsOnUiThread: pan.actionType === REANIMATED_WORKLET,
      moveTo: ({ x: translationX = 0, y: translationY = 0 }) => {
        Object.assign(event, { translationX, translationY });
        this.#app.emit('onGestureHandlerEvent', { ...event, state: STATE.active });
      },
      lift: () => change(STATE.active, STATE.end),
      cancel: () => change(STATE.active, STATE.cancelled),
    };
    change(STATE.undetermined, STATE.began);
    change(STATE.began, STATE.active);
    finger.moveTo({ x, y });
    return finger;
  }

  install(app) {
    this.#app = app;
    const handlers = (this.#handlers = new Map());
    app.turboModule('RNGestureHandlerModule', {
      install: () => true,
      flushOperations() {},
      createGestureHandler: (name, tag, config) => handlers.set(tag, { name, tag, config }),
      attachGestureHandler: (tag, viewTag, actionType) =>
        Object.assign(handlers.get(tag), { viewTag, actionType }),
      updateGestureHandler: (tag, config) => Object.assign(handlers.get(tag) ?? {}, { config }),
      dropGestureHandler: (tag) => handlers.delete(tag),
    });
  }
}
