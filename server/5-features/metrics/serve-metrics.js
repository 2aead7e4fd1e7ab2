import { once } from 'node:events';
import { createServer } from 'node:http';
import { collectMetrics } from './collect-metrics.js';

/** Serves /metrics on loopback, whatever HOST is, and on a port that the proxy does not know. */
export async function serveMetrics(app, port) {
  const registry = collectMetrics(app, app.parts);
  const server = createServer(async (request, response) => {
    if (request.url !== '/metrics') return response.writeHead(404).end();
    const text = await registry.metrics();
    response.writeHead(200, { 'content-type': registry.contentType }).end(text);
  });
  await once(server.listen(port, '127.0.0.1'), 'listening');
  app.addHook('onClose', async () => server.close().closeAllConnections());
  return server;
}
