const http = require('node:http');
const path = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// A module is evaluated when it is first used, so start-up pays only for what Today needs.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

// The web build names a folder with only the icons that the app uses. For the long tests, it also names
// modules of src/device that it takes in the phone's version.
const { ICON_SUBSET, PHONE_VERSIONS = '' } = process.env;
if (ICON_SUBSET) {
  const phoneVersions = PHONE_VERSIONS.split(',').map((name) =>
    path.join(__dirname, 'src/device', name),
  );
  config.resolver.resolveRequest = (context, name, platform) => {
    const icons = /\/(MaterialCommunityIcons\.(json|ttf))$/.exec(name)?.[1];
    const found = context.resolveRequest(
      context,
      icons ? `${ICON_SUBSET}/${icons}` : name,
      platform,
    );
    const twin = phoneVersions.find((file) => found.filePath === `${file}.web.js`);
    return twin ? { ...found, filePath: `${twin}.js` } : found;
  };
}

// `npm run dev` names the API's port. The web app expects the API on its own origin.
const apiPort = process.env.DEV_API_PORT;
if (apiPort) {
  config.server.enhanceMiddleware = (serveApp) => (request, response, next) => {
    if (!request.url.startsWith('/api/')) return serveApp(request, response, next);
    const { url: path, method, headers } = request;
    const forwarded = http.request(
      { host: '127.0.0.1', port: apiPort, path, method, headers },
      (reply) => reply.pipe(response.writeHead(reply.statusCode, reply.headers)),
    );
    request.pipe(forwarded).on('error', () => response.destroy());
  };
}

module.exports = config;
