import { once } from 'node:events';
import { createServer } from 'node:http';
import sirv from 'sirv';
import { demoRoutes } from './demoRoutes.js';
import { WEB_BUILD } from './expo.js';

// expo-sqlite's worker needs a cross-origin isolated page.
const HEADERS = {
  'Cross-Origin-Opener-Policy': 'same-origin',
  'Cross-Origin-Embedder-Policy': 'credentialless',
  'Cache-Control': 'no-cache',
};

/**
 * Serves the exported app, the stand-in camera host and the town's map on loopback. `routes` maps a path to a
 * function that answers it, and may be changed while the server runs.
 */
export async function startDemoServer(port) {
  const routes = demoRoutes();
  const files = sirv(WEB_BUILD, { dev: true, dotfiles: true });
  const server = createServer((request, response) => {
    response.setHeaders(new Map(Object.entries(HEADERS)));
    if (Object.hasOwn(routes, request.url)) routes[request.url](response);
    else files(request, response);
  });
  await once(server.listen(port, '127.0.0.1'), 'listening');
  return {
    url: `http://127.0.0.1:${server.address().port}/`,
    routes,
    stop: () => server.close().closeAllConnections(),
  };
}
