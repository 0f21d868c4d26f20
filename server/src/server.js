import { buildApp } from './app.js';
import { localUrl } from './config.js';
import { openDatabase } from './db/open.js';
import { StartupError } from './startupError.js';
import { openPictureStore } from './stores/index.js';

const LISTEN_PROBLEMS = {
  EADDRINUSE: ({ port }) =>
    `Port ${port} is in use. Stop what is using it, or set PORT to another.`,
  EACCES: ({ port }) => `This user may not listen on port ${port}. Set PORT to another.`,
  EADDRNOTAVAIL: ({ host }) => `This machine has no address ${host}. Check HOST.`,
  ENOTFOUND: ({ host }) => `This machine has no address ${host}. Check HOST.`,
};

/** Opens and migrates the database, then listens. `now` is the clock, in milliseconds. */
export async function startServer(
  config,
  { now = Date.now, logStream = process.stdout, webBuilds } = {},
) {
  const pictures = await openPictureStore(config);
  const db = await openDatabase(config);
  const publicUrl = () => config.publicUrl ?? localUrl(config.host, app.server.address().port);
  const app = await buildApp({ config, db, pictures, now, publicUrl, logStream, webBuilds });
  try {
    await app.listen({ host: config.host, port: config.port });
  } catch (error) {
    await app.close();
    const describe = LISTEN_PROBLEMS[error.code];
    throw describe ? new StartupError(describe(config)) : error;
  }
  return { app, db, url: publicUrl(), close: () => app.close() };
}
