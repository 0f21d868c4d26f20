// The system's screens: expo-image-picker, expo-document-picker, the share sheet and Android's date dialogs.
import path from 'node:path';
import { isAndroid } from '../support/platform';

export class Pickers {
  /** What the user will pick next, each `{ name, bytes }`. With none, they back out. */
  choice = [];
  /** What the app has handed to the share sheet, each `{ name, mimeType, bytes }`. */
  shared = [];
  /** What another app has shared with this one. */
  incoming = [];
  /** Android's open date or time dialog, as `{ options, choose(date) }`. */
  dateDialog;

  #files;

  constructor(files) {
    this.#files = files;
  }

  #pick(folder, describe) {
    const assets = this.choice.splice(0).map(({ name, bytes }) => ({
      uri: this.#files.add(folder, path.extname(name).slice(1), bytes),
      ...describe(name, bytes.length),
    }));
    return assets.length > 0 ? { canceled: false, assets } : { canceled: true, assets: null };
  }

  #installDateDialogs(app) {
    const dialogOf = (action) => ({
      open: app.async(async (options) => {
        const date = await new Promise((choose) => (this.dateDialog = { options, choose }));
        this.dateDialog = undefined;
        return { action, timestamp: date.getTime(), utcOffset: -date.getTimezoneOffset() };
      }),
    });
    for (const design of ['', 'Material']) {
      app.turboModule(`RNC${design}DatePicker`, dialogOf('dateSetAction'));
      app.turboModule(`RNC${design}TimePicker`, dialogOf('timeSetAction'));
    }
  }

  install(app) {
    app.expoModule('ExponentImagePicker', {
      launchImageLibraryAsync: app.async(({ allowsMultipleSelection, selectionLimit }) => {
        this.choice.splice(allowsMultipleSelection ? selectionLimit || Infinity : 1);
        return this.#pick('ImagePicker', (fileName, fileSize) => ({
          type: 'image',
          fileName,
          fileSize,
        }));
      }),
    });
    app.expoModule('ExpoDocumentPicker', {
      getDocumentAsync: app.async(() =>
        this.#pick('DocumentPicker', (name, size) => ({ name, size })),
      ),
    });
    app.expoModule('ExpoSharing', {
      shareAsync: app.async((uri, { mimeType }) => {
        this.shared.push({ name: path.basename(uri), mimeType, bytes: this.#files.read(uri) });
      }),
      getSharedPayloads: () =>
        this.incoming.map((value) => ({ value, shareType: 'text', mimeType: 'text/plain' })),
      clearSharedPayloads: () => void (this.incoming = []),
    });
    if (isAndroid) this.#installDateDialogs(app);
  }
}
