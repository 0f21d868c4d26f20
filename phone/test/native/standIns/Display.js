// The window, and what native views tell JavaScript. Nothing is laid out: a view's size is a guess from its style.
import { isAndroid } from '../support/platform';

export const ROW_HEIGHT = 60;

export class Display {
  #size = { width: 390, height: 844 };
  #app;

  get #dimensions() {
    const metrics = { ...this.#size, scale: 1, fontScale: 1 };
    return isAndroid
      ? { windowPhysicalPixels: metrics, screenPhysicalPixels: metrics }
      : { window: metrics, screen: metrics };
  }

  turn() {
    this.#size = { width: this.#size.height, height: this.#size.width };
    this.#app.emit('didUpdateDimensions', this.#dimensions);
  }

  #layoutOf({ style }) {
    const { flex, aspectRatio, height } = require('react-native').StyleSheet.flatten(style) ?? {};
    const { width, height: whole } = this.#size;
    const guess = aspectRatio ? width / aspectRatio : flex ? whole : ROW_HEIGHT;
    return { x: 0, y: 0, width, height: typeof height === 'number' ? height : guess };
  }

  #installViews(app) {
    const layoutOf = ({ props }) => this.#layoutOf(props);
    Object.assign(require('react-native').View.prototype, {
      measureLayout(_ancestor, answer) {
        answer(...Object.values(layoutOf(this)));
      },
      componentDidMount() {
        if (!this.props.onLayout) return;
        this.laidOut = app.soon(() =>
          this.props.onLayout?.({ persist() {}, nativeEvent: { layout: layoutOf(this) } }),
        );
      },
      componentWillUnmount() {
        clearImmediate(this.laidOut);
      },
    });

    const { get } = require('react-native/Libraries/NativeComponent/NativeComponentRegistry');
    const viewNamed = get.getMockImplementation();
    get.mockImplementation((name) => {
      const View = viewNamed(name);
      View.prototype.componentDidMount = function startCamera() {
        if (this.props.onCameraReady) app.soon(this.props.onCameraReady);
      };
      return View;
    });
  }

  install(app) {
    this.#app = app;
    app.turboModule('DeviceInfo', { getConstants: () => ({ Dimensions: this.#dimensions }) });
    // The router loads these for its toolbars.
    app.expoModule('ExpoUI');
    app.expoModule('ExpoGlassEffect', { isLiquidGlassAvailable: true });
    app.turboModule(
      'NativeAnimatedTurboModule',
      require('react-native').NativeModules.NativeAnimatedModule,
    );
    this.#installViews(app);
  }
}
