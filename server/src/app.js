import { LIMITS } from '@startup-workspace/domain';
import Fastify from 'fastify';
import { createSharing, createKeyedLock } from './concurrency.js';
import { createLookups } from './db/lookups.js';
import { scheduleJobs } from './jobs/schedule.js';
import { useAuthentication } from './plugins/authentication.js';
import { answerError, useErrorFormat } from './plugins/errors.js';
import { loggerTo } from './plugins/logging.js';
import { useOutsidePlugins } from './plugins/outside.js';
import { trustedProxies } from './plugins/proxies.js';
import { useRateLimits } from './plugins/rateLimits.js';
import { useSchemas } from './plugins/schemas.js';
import { useGracefulShutdown } from './plugins/shutdown.js';
import { useWebApp } from './plugins/webApp.js';
import { API_PREFIX, apiRoutes } from './routes/index.js';
import { createMailer } from './services/mailer.js';
import { createWakeups } from './services/wakeups.js';

// For a request to arrive whole: the largest import over a slow phone network.
const REQUEST_TIMEOUT_MS = 180_000;

/** Builds the app without listening; closing it closes `db`. Services take `app.context` as their first argument. */
export async function buildApp({ config, db, pictures, now, publicUrl, logStream, webBuilds }) {
  const app = Fastify({
    bodyLimit: LIMITS.bodyBytes,
    requestTimeout: REQUEST_TIMEOUT_MS,
    trustProxy: trustedProxies(config),
    logger: loggerTo(logStream),
    exposeHeadRoutes: false,
    return503OnClosing: false,
    frameworkErrors: answerError,
  });
  await useOutsidePlugins(app, config);

  const context = {
    config,
    db,
    pictures,
    now,
    nowIso: () => new Date(now()).toISOString(),
    publicUrl,
    log: app.log,
    jwt: app.jwt,
    lookups: createLookups(db),
    share: createSharing(),
    acquireLock: createKeyedLock(),
    wakeups: await createWakeups(config),
  };
  context.mailer = createMailer(context, app.log);
  app.decorate('context', context);
  // These hooks run last to first, so jobs have ended by now.
  app.addHook('onClose', async () => {
    await context.mailer.close();
    await context.wakeups.close();
    await db.destroy();
  });

  await useSchemas(app);
  useErrorFormat(app);
  useAuthentication(app);
  useGracefulShutdown(app);
  await useRateLimits(app);
  await app.register(apiRoutes, { prefix: API_PREFIX });
  await useWebApp(app, webBuilds);
  scheduleJobs(app);
  return app;
}
