import { once } from 'node:events';
import { createServer } from 'node:http';

import { createProxyServer } from 'http-proxy-3';
import serveStatic from 'serve-static';

// GET /coach is one of the app's own screens.
const isForRelay = ({ method, url }) =>
  method === 'POST' ? url.startsWith('/coach/') : /^\/health(\?|$)/.test(url);

/** An address that names no file is one of the app's screens. */
function createFileServer(folder) {
  const files = serveStatic(folder, { redirect: false });
  return function serveFile(request, response) {
    files(request, response, (error) => {
      const isScreen = !error && !/^[^?]*\.\w+(?:\?|$)/.test(request.url);
      if (isScreen) serveFile(Object.assign(request, { url: '/index.html' }), response);
      else if (response.headersSent) response.destroy();
      else response.writeHead(error?.status ?? 404, { 'Content-Length': 0 }).end();
    });
  };
}

/** Serves a web export, with the relay behind the same origin so that one export suits any ports. */
export async function serveApp({ folder, host, port, relayAddress }) {
  const serveFile = createFileServer(folder);
  const relay = createProxyServer({ target: relayAddress });
  // A relay that is gone must look unreachable to the app, and a cut reply must look cut.
  relay.on('error', (_error, _request, response) => response.destroy());
  relay.on('proxyRes', (reply, _request, response) => reply.on('error', () => response.destroy()));

  const server = createServer((request, response) =>
    isForRelay(request) ? relay.web(request, response) : serveFile(request, response),
  );
  await once(server.listen(port, host), 'listening');
  return server;
}
