// The app's own folders, on a real disk. Other stand-ins leave their files here, as the libraries do.
import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { afterTest } from '../support/cleanUp';
import { codedError } from '../support/platform';

export class Files {
  #cache = fs.mkdtempSync(path.join(tmpdir(), 'workspace-phone-'));
  cacheUri = `${pathToFileURL(this.#cache)}/`;

  constructor() {
    afterTest(() => fs.rmSync(this.#cache, { recursive: true }));
  }

  pathOf(uri) {
    if (!uri?.startsWith(this.cacheUri.slice(0, -1)))
      throw codedError('ERR_INVALID_PERMISSION', `Missing permission for ${uri}`);
    return fileURLToPath(uri);
  }

  read(uri) {
    return fs.readFileSync(this.pathOf(uri));
  }

  /** Answers the new file's URI. */
  add(folder, extension, bytes) {
    const file = path.join(this.#cache, folder, `${randomUUID()}.${extension}`);
    fs.mkdirSync(path.dirname(file), { recursive: true });
    fs.writeFileSync(file, bytes);
    return pathToFileURL(file).href;
  }

  folders() {
    return fs.readdirSync(this.#cache);
  }
}
