// The app's state, links, the home screen, the locale, the screen reader and haptics.
import appJson from '../../../app.json';
import { isAndroid } from '../support/platform';

export class System {
  timeZone = 'UTC';
  appState = 'active';
  /** The link that opened the app's window. */
  initialUrl = null;
  quickActions = [];
  /** What the screen reader was told to say. */
  announced = [];
  /** Each haptic, by its kind. */
  felt = [];
  keptAwakeBy = new Set();
  /** Set by the owner: `onExit()` when Back has nothing to close, and `onReload()`. */
  onExit;
  onReload;

  #reducesMotion = false;
  #quickActionsModule;
  #app;

  setAppState(state) {
    this.appState = state;
    this.#app.emit('appStateDidChange', { app_state: state });
  }

  reduceMotion() {
    this.#reducesMotion = true;
    this.#app?.emit(isAndroid ? 'reduceMotionDidChange' : 'reduceMotionChanged', true);
  }

  sendQuickAction(action) {
    this.#quickActionsModule.emit('onQuickAction', action);
  }

  #installAccessibility(app) {
    const announce = (text) => void this.announced.push(text);
    const reducesMotion = (answer) => app.soon(() => answer(this.#reducesMotion));
    if (isAndroid) {
      app.turboModule('AccessibilityInfo', {
        announceForAccessibility: announce,
        isReduceMotionEnabled: reducesMotion,
      });
    } else {
      app.turboModule('AccessibilityManager', {
        announceForAccessibility: announce,
        announceForAccessibilityWithOptions: announce,
        getCurrentReduceMotionState: reducesMotion,
      });
    }
  }

  #installLifeCycle(app) {
    app.turboModule('AppState', {
      getConstants: () => ({ initialAppState: this.appState }),
      getCurrentAppState: (answer) => app.soon(() => answer({ app_state: this.appState })),
    });
    app.turboModule('DeviceEventManager', {
      invokeDefaultBackPressHandler: () => app.soon(this.onExit),
    });
    app.turboModule(isAndroid ? 'IntentAndroid' : 'LinkingManager', {
      getInitialURL: app.async(() => this.initialUrl),
    });
    app.expoModule('ExpoLinking', { getLinkingURL: () => this.initialUrl });
    this.#quickActionsModule = app.expoModule('ExpoQuickActions', {
      setItems: app.async((items) => void (this.quickActions = items)),
    });
    globalThis.expo.reloadAppAsync = app.async(this.onReload);
  }

  install(app) {
    this.#app = app;
    this.keptAwakeBy.clear();
    // Hermes keeps the zone that it starts in.
    outside.setTimeZone(this.timeZone);
    this.#installAccessibility(app);
    this.#installLifeCycle(app);
    app.turboModule('PlatformConstants', {
      getConstants: () => ({
        reactNativeVersion: { major: 0, minor: 86, patch: 0 },
        ...(isAndroid ? { Version: 36 } : { osVersion: '26.0', interfaceIdiom: 'phone' }),
      }),
    });
    app.expoModule('ExponentConstants', { executionEnvironment: 'bare', manifest: appJson.expo });
    app.expoModule('ExpoAsset', { downloadAsync: app.async((url) => url) });
    app.expoModule('ExpoFontLoader', { getLoadedFonts: () => [], loadAsync: app.async(() => {}) });
    app.expoModule('ExpoCrypto', { randomUUID: require('node:crypto').randomUUID });
    app.expoModule('ExpoCryptoAES', { EncryptionKey: class {}, SealedData: class {} });
    app.expoModule('ExpoLocalization', {
      getCalendars: () => [{ timeZone: this.timeZone, uses24hourClock: false }],
      getLocales: () => [{ languageTag: 'en-US' }],
    });
    app.expoModule('ExpoHaptics', {
      notificationAsync: app.async((type) => void this.felt.push(type)),
      impactAsync: app.async((style) => void this.felt.push(style)),
    });
    app.expoModule('ExpoKeepAwake', {
      activate: app.async((tag) => void this.keptAwakeBy.add(tag)),
      deactivate: app.async((tag) => void this.keptAwakeBy.delete(tag)),
    });
  }
}
