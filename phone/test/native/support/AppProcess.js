import path from 'node:path';

const { setImmediate: nextTurn } = outside.node;
const FRAME_MS = 16;
const ROUTES = path.join(__dirname, '../../../app');

/**
 * One run of the app's JavaScript, with modules of its own, from a cold start to a kill. Each of
 * `parts` adds its native modules in `install(app)`.
 */
export class AppProcess {
  isAlive = true;
  /** What `render` of the testing library answered, while the app has a window. */
  view;

  #turboModules = {};
  #turns = new Set();
  #lastWishes = [];

  constructor(parts) {
    // Twice, since a reset reads every lazy global, and those load modules.
    jest.resetModules().resetModules();
    this.#installTimers();
    globalThis.IS_REACT_ACT_ENVIRONMENT = false;
    globalThis.RN$Bridgeless = true;
    globalThis.RN$registerCallableModule = () => {};
    globalThis.__turboModuleProxy = (name) => this.#turboModules[name];
    globalThis.expo.modules = { ExpoFetchModule: globalThis.expo.modules.ExpoFetchModule };
    for (const part of parts) part.install(this);
    // React Native's own XMLHttpRequest, FormData and AbortController, and Expo's URL and TextDecoder.
    require('react-native/Libraries/Core/setUpXHR');
    // Left lazy, this one comes out undefined in Jest's sandbox.
    globalThis.Blob = require('react-native/Libraries/Blob/Blob').default;
    require('react-native/Libraries/Core/setUpNavigator');
    require('expo/src/winter');
  }

  #installTimers() {
    Object.assign(globalThis, {
      setImmediate: (work, ...values) => this.soon(() => work(...values)),
      clearImmediate: (turn) => this.#turns.delete(turn),
      requestAnimationFrame: (draw) => setTimeout(() => draw(performance.now()), FRAME_MS),
      cancelAnimationFrame: (id) => clearTimeout(id),
      requestIdleCallback: (work) => setTimeout(work, FRAME_MS),
      cancelIdleCallback: (id) => clearTimeout(id),
    });
  }

  /** Runs `work` on a later turn, as an answer from another thread comes. A killed app hears nothing. */
  soon(work) {
    const turn = nextTurn(() => this.#turns.delete(turn) && this.isAlive && work());
    this.#turns.add(turn);
    return turn;
  }

  /** Waits until the app has drawn all that it can without the server or a timer. */
  async settled() {
    do await new Promise(nextTurn);
    while (this.#turns.size > 0);
  }

  /** A native function that answers with a promise. */
  async =
    (work) =>
    (...values) =>
      new Promise((resolve, reject) =>
        this.soon(async () => {
          try {
            const result = await work(...values);
            this.soon(() => resolve(result));
          } catch (error) {
            this.soon(() => reject(error));
          }
        }),
      );

  turboModule(name, members) {
    this.#turboModules[name] = { addListener() {}, removeListeners() {}, ...members };
  }

  expoModule(name, members = {}) {
    return (globalThis.expo.modules[name] = Object.assign(
      new globalThis.expo.NativeModule(),
      { __expo_module_name__: name },
      members,
    ));
  }

  /** An event of one of React Native's own modules. */
  emit(name, ...values) {
    if (this.isAlive) require('react-native').DeviceEventEmitter.emit(name, ...values);
  }

  onKill(work) {
    this.#lastWishes.push(work);
  }

  openWindow() {
    const { createElement } = require('react');
    const { requireContext } = require('expo-router/internal/testing');
    this.view = require('@testing-library/react-native/pure').render(
      createElement(require('expo-router').ExpoRoot, { context: requireContext(ROUTES) }),
    );
  }

  /** Android ends an activity and keeps its process. */
  closeWindow() {
    this.view.unmount();
    this.view = undefined;
  }

  /** Nothing of the app runs again: no timer, no answer and no effect's clean-up. */
  async kill() {
    this.isAlive = false;
    for (const work of this.#lastWishes) work();
    await new Promise(nextTurn);
    const now = Date.now();
    jest.clearAllTimers();
    jest.setSystemTime(now);
  }
}
