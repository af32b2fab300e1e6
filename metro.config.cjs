const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);
// expo-sqlite loads SQLite as WebAssembly in the browser.
config.resolver.assetExts.push('wasm');

// In the browser, `npm start` needs the cameras and map that `npm run demo` serves.
config.server.enhanceMiddleware = (metro) => async (request, response, next) => {
  if (!request.url.startsWith('/demo/')) return metro(request, response, next);
  const { demoRoutes } = await import('./tools/demoRoutes.js');
  const answer = demoRoutes()[request.url];
  return answer ? answer(response) : metro(request, response, next);
};

module.exports = config;
