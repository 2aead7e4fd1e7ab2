import path from 'node:path';
import { ensureSampleTown, loadRegion, upgradeRegion } from '../../region/index.js';
import { urlOf } from '../1-platform/settings.js';

/** Shorter than systemd's own 90 s, and longer than any request or SMS. */
const SHUTDOWN_MS = 10_000;
/** Linux's own limit. A connection that does not fit is tried again only after a second or more. */
const BACKLOG = 4096;

export async function loadConfiguredRegion({ regionDir, dataDir }) {
  if (regionDir) await upgradeRegion(regionDir, console.log);
  return loadRegion(regionDir ?? (await ensureSampleTown(path.join(dataDir, 'sample-town'))));
}

/** Listens, and gives the address. */
export async function listen(app, { host, port, metricsPort }) {
  if (metricsPort) {
    const { serveMetrics } = await import('../5-features/metrics/serve-metrics.js');
    await serveMetrics(app, metricsPort).catch((error) => {
      throw new Error(`Cannot listen on METRICS_PORT ${metricsPort}: ${error.message}`);
    });
  }
  // A kept-alive connection that was busy when closing began would stay open until its timeout.
  app.addHook('preClose', async () => {
    setInterval(() => app.server.closeIdleConnections(), 50).unref();
  });
  await app.ready();
  const options = { host, port, backlog: BACKLOG, listenTextResolver: () => 'listening' };
  await app.listen(options).catch((error) => {
    throw new Error(`Cannot listen on HOST ${host} and PORT ${port}: ${error.message}`);
  });
  return urlOf(host, app.server.address().port);
}

/** Lets requests in progress end before the process does. */
export function closeOnSignal(close) {
  let closing = false;
  async function shutDown() {
    // Ctrl-C arrives twice under npm: from the terminal, and forwarded.
    if (closing) return;
    closing = true;
    console.log('Stopping.');
    setTimeout(() => {
      console.error(`Still busy after ${SHUTDOWN_MS / 1000} s; stopping anyway.`);
      process.exit(1);
    }, SHUTDOWN_MS).unref();
    await close();
  }
  process.on('SIGINT', shutDown).on('SIGTERM', shutDown);
}
