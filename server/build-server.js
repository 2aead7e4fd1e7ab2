import fastifyJwt from '@fastify/jwt';
import swagger from '@fastify/swagger';
import compileSerializer from 'fast-json-stringify';
import Fastify, { LogController } from 'fastify';
import { MAX_REQUEST_BYTES } from '../rules/limits.js';
import { readSecret } from './1-platform/db/secrets.js';
import { createFaults } from './1-platform/errors/faults.js';
import { sendRefusal } from './1-platform/http/guard-routes.js';
import { openApiOptions } from './1-platform/http/openapi.js';
import { loggerOptions } from './1-platform/logging.js';
import { createPeers } from './1-platform/sockets/peers.js';
import { openSocketServer } from './1-platform/sockets/socket-server.js';
import { webApp } from './5-features/service/web-app.js';
import { wireServer } from './wire.js';

/** Compiled on first use, so that the server starts sooner. */
function lazySerializer({ schema }) {
  let serialize;
  return (answer) => (serialize ??= compileSerializer(schema))(answer);
}

/** The whole service, not yet listening. Closing it leaves the database open. */
export async function buildServer({
  database,
  region,
  clock,
  smsSender,
  settings,
  logStream = process.stderr,
}) {
  const app = Fastify({
    logger: loggerOptions(settings.logLevel, logStream),
    logController: new LogController({
      disableRequestLogging: !['debug', 'trace'].includes(settings.logLevel),
    }),
    trustProxy: settings.trustProxy,
    bodyLimit: MAX_REQUEST_BYTES,
    requestTimeout: 30_000,
    frameworkErrors: (error, request, reply) => sendRefusal(toApiError(error), request, reply),
  });
  app.setSerializerCompiler(lazySerializer);
  const { toApiError, report } = createFaults({ database, log: app.log });

  await app.register(fastifyJwt, {
    secret: settings.jwtSecret ?? (await readSecret(database, 'jwt')),
  });
  await app.register(swagger, openApiOptions(app));
  const sockets = openSocketServer(app.server, database, report);
  const { io } = sockets;
  const peers = createPeers(io, sockets.isShared);
  const parts = await wireServer(app, {
    database,
    region,
    clock,
    smsSender,
    settings,
    io,
    peers,
    toApiError,
    report,
  });
  app.register(webApp, { webDir: settings.webDir });

  // On a full disk this fails, and the feed must still go on.
  parts.feed.on('erasure', () => database.wipeDeleted().catch(report));
  database.startServing();
  parts.jobs.start();
  app.addHook('preClose', async () => {
    await parts.jobs.stop();
    await sockets.close();
  });
  return app.decorate('parts', parts);
}
