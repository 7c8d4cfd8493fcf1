const { require: requireTypeScript } = require('tsx/cjs/api');

require('../config/recognition-assets').copyRecognitionAssets();

const config = require('../config/create-metro-config')(__dirname);

// expo-sqlite loads its WebAssembly build as an asset.
config.resolver.assetExts.push('wasm');

// The local providers share the app's origin, as they do under `npm run preview`.
const { enhanceMiddleware } = config.server;
config.server.enhanceMiddleware = (middleware, server) =>
  requireTypeScript('./server/local-server.ts', __filename)
    .createLocalServer()
    .use(enhanceMiddleware(middleware, server));

module.exports = config;
