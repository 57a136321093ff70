const { cpSync } = require('node:fs');
const { request } = require('node:http');
const { join } = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

// The browser loads MapLibre's own modules, so the library finds its worker beside it and Metro skips a megabyte.
const { version } = require('maplibre-gl/package.json');
for (const file of ['maplibre-gl.mjs', 'maplibre-gl-worker.mjs']) {
  cpSync(require.resolve(`maplibre-gl/dist/${file}`), join(__dirname, `public/assets/maplibre-${version}`, file));
}

const config = getDefaultConfig(__dirname);
config.resolver.assetExts.push('woff2');
// A browser runs a module when it is first used, so the map does not wait for the other screens' code.
config.transformer.getTransformOptions = async (_entries, { platform }) => ({
  transform: { experimentalImportSupport: true, inlineRequires: platform === 'web' },
});

// In development the page comes from Metro, which passes the server's paths on to the sandbox.
const SERVER_PATHS = /^\/(api|sandbox|healthz)\b/;
config.server.enhanceMiddleware = (metro) => (incoming, reply, next) => {
  if (!SERVER_PATHS.test(incoming.url)) return metro(incoming, reply, next);
  const { method, headers, url: path } = incoming;
  const outgoing = request({ host: '127.0.0.1', port: process.env.SANDBOX_PORT ?? 8080, method, headers, path });
  outgoing.on('response', (answer) => answer.pipe(reply.writeHead(answer.statusCode, answer.headers)));
  outgoing.on('error', () => reply.writeHead(502).end());
  incoming.pipe(outgoing);
};

module.exports = config;
