// expo-file-system's FileSystemFile, FileSystemDirectory and FileSystemDownload, in Kotlin and Swift.
import fs from 'node:fs';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { codedError } from '../support/platform';

function classesOver(files, app) {
  class FileSystemPath extends globalThis.expo.SharedObject {
    constructor(uri) {
      super();
      this.uri = uri;
    }

    validatePath() {}

    get exists() {
      return fs.existsSync(files.pathOf(this.uri));
    }

    delete() {
      if (!this.exists) throw codedError('ERR_UNABLE_TO_DELETE', 'path does not exist');
      fs.rmSync(files.pathOf(this.uri), { recursive: true });
    }
  }

  class FileSystemFile extends FileSystemPath {
    get size() {
      return this.exists ? fs.statSync(files.pathOf(this.uri)).size : 0;
    }

    create({ intermediates, overwrite } = {}) {
      const file = files.pathOf(this.uri);
      if (this.exists && !overwrite) throw codedError('ERR_UNABLE_TO_CREATE', 'it already exists');
      if (intermediates) fs.mkdirSync(path.dirname(file), { recursive: true });
      fs.writeFileSync(file, '');
    }

    write(content) {
      if (typeof content !== 'string' && !ArrayBuffer.isView(content))
        throw codedError('ERR_ARGUMENT_CAST', 'The content must be a string or a typed array');
      fs.writeFileSync(files.pathOf(this.uri), content);
    }

    bytes() {
      return app.async(() => new Uint8Array(files.read(this.uri)))();
    }
  }
  return { FileSystemFile, FileSystemDirectory: FileSystemPath };
}

export class FileSystem {
  #files;
  #network;

  constructor(files, network) {
    this.#files = files;
    this.#network = network;
  }

  async #download(url, file, { headers, idempotent } = {}) {
    const response = await this.#network.connect({ method: 'GET', url, headers });
    const refusal =
      response.statusCode >= 300
        ? codedError('ERR_UNABLE_TO_DOWNLOAD', `response has status: ${response.statusCode}`)
        : file.exists && !idempotent && codedError('ERR_DESTINATION_ALREADY_EXISTS', file.uri);
    if (refusal) {
      response.destroy();
      throw refusal;
    }
    await pipeline(response, fs.createWriteStream(this.#files.pathOf(file.uri)));
    return file.uri;
  }

  install(app) {
    app.expoModule('FileSystem', {
      ...classesOver(this.#files, app),
      cacheDirectory: this.#files.cacheUri,
      downloadFileAsync: app.async((...request) => this.#download(...request)),
      cancelDownloadAsync() {},
    });
  }
}
