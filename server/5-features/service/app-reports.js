import { PUBLIC } from '../../1-platform/http/access.js';
import { arrayOf, nothing, object, oneOf, text } from '../../1-platform/schemas.js';

const report = object({
  kind: oneOf(['crash', 'resync']),
  platform: oneOf(['android', 'ios', 'web']),
  version: text(20),
  name: text(60),
  stack: arrayOf(text(120), { maxItems: 10 }),
});

/** Hides what looks like a phone or a coordinate, and keeps line and column numbers. */
const withoutPersonalNumbers = (line) => line.replace(/\+?\d(?:[ -]?\d){8,}|\d+\.\d{4,}/g, '#');

/** The app's failures go to the server's log. A report has no free text and names no user. */
export function appReportRoutes(app, { spend, log }) {
  app.post('/app-reports', {
    config: { access: PUBLIC, limit: 'appReport' },
    schema: {
      summary: 'Log a crash of the app, or a failed resync',
      body: report,
      response: { 204: nothing },
    },
    handler({ body }, reply) {
      spend('allAppReports', 'everyone');
      const [name, ...stack] = [body.name, ...body.stack].map(withoutPersonalNumbers);
      log.warn({ app: { ...body, name, stack } }, 'the app reported a failure');
      return reply.code(204).send();
    },
  });
}
