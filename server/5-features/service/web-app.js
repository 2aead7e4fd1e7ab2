import helmet from '@fastify/helmet';
import fastifyStatic from '@fastify/static';
import { PUBLIC } from '../../1-platform/http/access.js';
import { invitationRoutes } from './invitation.js';

const HASHED_FILE = /^(_expo|assets)\//;

/** The app's web build. A plugin of its own, so that API routes do not pay for a page's headers. */
export async function webApp(app, { webDir }) {
  await app.register(helmet, {
    // HTTPS is the proxy's business, and on a local network there is none.
    strictTransportSecurity: false,
    contentSecurityPolicy: {
      directives: {
        styleSrc: ["'self'", "'unsafe-inline'"],
        fontSrc: ["'self'", 'data:'],
        imgSrc: ["'self'", 'data:', 'blob:'],
        connectSrc: ["'self'"],
        upgradeInsecureRequests: null,
      },
    },
  });
  await app.register(fastifyStatic, {
    root: webDir,
    serve: false,
    preCompressed: true,
    dotfiles: 'ignore',
    suppressWarning: true,
  });

  invitationRoutes(app, { webDir });
  app.get('/*', {
    config: { access: PUBLIC, limit: 'tiles' },
    schema: { hide: true },
    handler({ params }, reply) {
      const file = params['*'] || 'index.html';
      return reply.sendFile(file, HASHED_FILE.test(file) ? { maxAge: '1y', immutable: true } : {});
    },
  });
}
