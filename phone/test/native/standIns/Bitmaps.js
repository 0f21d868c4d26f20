// expo-image-manipulator's Kotlin and Swift, over sharp, and Skia's C++, over its WebAssembly build.
import { codedError } from '../support/platform';

const { CanvasKit, sharp } = outside;

const decoded = (steps) => steps.raw().toBuffer({ resolveWithObject: true });
const stepsFrom = ({ data, info: { width, height, channels } }) =>
  sharp(data, { raw: { width, height, channels } });

function cropped(bitmap, { originX, originY, width, height }) {
  const area = { left: originX, top: originY, width, height };
  for (const side of Object.keys(area)) area[side] = Math.trunc(area[side]);
  return decoded(stepsFrom(bitmap).extract(area));
}

export class Bitmaps {
  /** The native objects that hold pixels until the app releases them. */
  held = new Set();

  #files;

  constructor(files) {
    this.#files = files;
  }

  async #load(uri) {
    const bytes = uri.startsWith('data:')
      ? Buffer.from(uri.split(',')[1], 'base64')
      : this.#files.read(uri);
    return decoded(sharp(bytes));
  }

  async #save(bitmap, { format = 'jpeg', compress = 1, base64 = false } = {}) {
    const quality = Math.max(1, Math.trunc(compress * 100));
    const steps = stepsFrom(bitmap);
    // What is transparent turns black in a JPEG.
    const bytes = await (
      format === 'png' ? steps.png() : steps.flatten().jpeg({ quality })
    ).toBuffer();
    return {
      uri: this.#files.add('ImageManipulator', format === 'png' ? 'png' : 'jpg', bytes),
      width: bitmap.info.width,
      height: bitmap.info.height,
      base64: base64 ? bytes.toString('base64') : null,
    };
  }

  /** A shared object, whose functions throw once it is released. */
  #shared(members, functions) {
    const object = { ...members, release: () => void this.held.delete(object) };
    for (const [name, work] of Object.entries(functions)) {
      object[name] = (...values) => {
        if (!this.held.has(object))
          throw codedError('ERR_USING_RELEASED_SHARED_OBJECT', `${name} of a released object`);
        return work(...values) ?? object;
      };
    }
    this.held.add(object);
    return object;
  }

  #contextOf(app, uri) {
    let task;
    const then = (next) => void (task = Promise.resolve(task).then(next)).catch(() => {});
    then(() => this.#load(uri));
    return this.#shared(
      {},
      {
        crop: (area) => then((bitmap) => cropped(bitmap, area)),
        resize: (size) => then((bitmap) => decoded(stepsFrom(bitmap).resize(size))),
        renderAsync: app.async(async () => {
          const bitmap = await task;
          const { width, height } = bitmap.info;
          const saveAsync = app.async((options) => this.#save(bitmap, options));
          return this.#shared({ width, height }, { saveAsync });
        }),
      },
    );
  }

  /** Makes what `owner[name]` answers count as held until it is disposed of. */
  #counting(owner, name) {
    const make = owner[name].bind(owner);
    owner[name] = (...values) => {
      const object = make(...values);
      const dispose = object.dispose.bind(object);
      object.dispose = () => this.held.delete(object) && dispose();
      if (object.makeImageSnapshot) this.#counting(object, 'makeImageSnapshot');
      this.held.add(object);
      return object;
    };
  }

  #installSkia() {
    const skia = require('@shopify/react-native-skia/src/skia/web').JsiSkApi(CanvasKit);
    this.#counting(skia.Data, 'fromBase64');
    this.#counting(skia.Image, 'MakeImageFromEncoded');
    this.#counting(skia.Surface, 'Make');
    globalThis.SkiaApi = skia;
    globalThis.SkiaViewApi = { setJsiProperty() {}, requestRedraw() {} };
    return true;
  }

  install(app) {
    this.held.clear();
    app.expoModule('ExpoImageManipulator', { manipulate: (uri) => this.#contextOf(app, uri) });
    delete globalThis.SkiaApi;
    app.turboModule('RNSkiaModule', { install: () => this.#installSkia() });
  }
}
