// expo-camera's CameraViewModule in Kotlin and Swift, and the text readers: ML Kit's module and Vision's.
import { pathToFileURL } from 'node:url';
import { codedError, isAndroid } from '../support/platform';
import { Permission } from './Permission';

const { sharp } = outside;

export class Camera {
  permission = new Permission();
  /** The lines of the card in front of it. No recogniser runs here, so they are simply handed back. */
  card = [];
  /** The size of each picture that was given to the recogniser. */
  picturesRead = [];

  #files;

  constructor(files) {
    this.#files = files;
  }

  async #takePicture() {
    if (!this.permission.isGranted)
      throw codedError('ERR_CAMERA_IMAGE_CAPTURE', 'Failed to capture image');
    // Held upright. Android gives the whole sensor, and iOS cuts the photo to the preview's shape.
    const size = { width: 3024, height: isAndroid ? 4032 : 2268 };
    const photo = sharp({ create: { ...size, channels: 3, background: '#ddd' } }).jpeg();
    return {
      ...size,
      format: 'jpg',
      uri: this.#files.add('Camera', 'jpg', await photo.toBuffer()),
    };
  }

  async #read(uri) {
    const { width, height } = await sharp(this.#files.read(uri)).metadata();
    this.picturesRead.push({ width, height });
    return this.card;
  }

  install(app) {
    app.expoModule('ExpoCamera', {
      getCameraPermissionsAsync: app.async(this.permission.get),
      requestCameraPermissionsAsync: app.async(this.permission.request),
      ViewPrototypes: { ExpoCamera: { takePicture: app.async(() => this.#takePicture()) } },
    });
    if (isAndroid) {
      app.expoModule('RNMLKitTextRecognition', {
        recognizeText: app.async(async (uri) => ({
          text: (await this.#read(uri)).join('\n'),
          blocks: [],
        })),
      });
    } else {
      app.expoModule('ExpoTextExtractor', {
        isSupported: true,
        extractTextFromImage: app.async((file) => this.#read(pathToFileURL(file).href)),
      });
    }
  }
}
