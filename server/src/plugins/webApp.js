import { existsSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import fastifyStatic from '@fastify/static';
import { notFound } from '@startup-workspace/domain';

const WEB_BUILDS = {
  phone: fileURLToPath(new URL('../../web', import.meta.url)),
  watch: fileURLToPath(new URL('../../watch', import.meta.url)),
};
const HAS_CONTENT_HASH = /[.-][0-9a-f]{32}[.@]/;
const IN_WATCH_FACE = /^\/watch(\/|$)/;

const SERVING = {
  preCompressed: true,
  cacheControl: false,
  setHeaders: (response, file) =>
    response.setHeader(
      'cache-control',
      HAS_CONTENT_HASH.test(file) ? 'public, max-age=31536000, immutable' : 'no-cache',
    ),
};

/**
 * Serves the phone app's web build, and the watch face's under /watch, if they have been built. Any
 * other page address opens the app that it lies in, which routes it.
 */
export async function useWebApp(app, { phone = WEB_BUILDS.phone, watch = WEB_BUILDS.watch } = {}) {
  for (const [prefix, root] of [
    ['/', phone],
    ['/watch/', watch],
  ]) {
    const decorateReply = !app.hasReplyDecorator('sendFile');
    if (existsSync(root))
      await app.register(fastifyStatic, { ...SERVING, root, prefix, decorateReply });
  }
  app.setNotFoundHandler((request, reply) => {
    const [path] = request.url.split('?');
    const isPage = request.method === 'GET' && !path.startsWith('/api/') && !path.includes('.');
    const root = IN_WATCH_FACE.test(path) ? watch : phone;
    if (!isPage || !existsSync(root)) throw notFound('address');
    return reply.sendFile('index.html', root);
  });
}
