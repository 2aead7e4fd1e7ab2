import { createHash, timingSafeEqual } from 'node:crypto';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { PUBLIC } from '../../1-platform/http/access.js';
import { id, object, text } from '../../1-platform/schemas.js';
import { objectsIn, readJson } from './api-bodies.js';
import { readKannelReport } from './kannel.js';
import { isSmsId } from './reports.js';

const digestOf = (value) => createHash('sha256').update(value).digest();
const isSame = (a, b) => timingSafeEqual(digestOf(a), digestOf(b));

/** JSON, whatever its Content-Type says, or else a form of either kind. */
async function readFields({ headers }, body) {
  const type = { 'content-type': headers['content-type'] };
  try {
    return (
      readJson(body) ?? Object.fromEntries(await new Response(body, { headers: type }).formData())
    );
  } catch {
    throw new ApiError('invalid_input.unreadable');
  }
}

function outcomeIn(fields, { field, delivered, failed }) {
  if (typeof fields[field] === 'object') return null;
  const word = String(fields[field]).trim().toLowerCase();
  if (failed.includes(word)) return 'failed';
  return delivered.includes(word) ? 'sent' : null;
}

export function reportRoutes(app, { settings, smsReports }) {
  const params = object({ token: id });
  const config = { access: PUBLIC };

  async function takeOne(smsId, outcome, reply) {
    if (!(await smsReports.take(smsId, outcome))) throw new ApiError('not_found');
    return reply.send();
  }

  app.get('/sms/reports/:token', {
    config,
    schema: {
      summary: "Kannel's delivery report. The token is random, and only the gateway has it",
      params,
      querystring: object({ status: text(10) }),
    },
    handler: ({ params, query }, reply) =>
      takeOne(params.token, readKannelReport(query.status), reply),
  });

  async function takePosted({ params: { token }, body }, reply) {
    const words = settings.smsApi?.reports;
    if (!words) throw new ApiError('not_found');
    const news = objectsIn(body)
      .map((fields) => ({ fields, outcome: outcomeIn(fields, words) }))
      .filter(({ outcome }) => outcome);
    if (!words.secret || !isSame(token, words.secret)) {
      return takeOne(token, news[0]?.outcome ?? null, reply);
    }
    // An unknown id is no error here: the gateway would post the whole list again and again.
    for (const { fields, outcome } of news) {
      for (const smsId of Object.values(fields).filter(isSmsId))
        await smsReports.take(smsId, outcome);
    }
    return reply.send();
  }

  // In a scope of its own, since the rest of the API reads only JSON.
  app.register(async (scope) => {
    scope.removeAllContentTypeParsers();
    scope.addContentTypeParser('*', { parseAs: 'string' }, readFields);
    scope.post('/sms/reports/:token', {
      config,
      schema: {
        summary:
          "An HTTPS gateway's delivery report, as JSON or a form. The token is that of one SMS, or SMS_REPORT_SECRET",
        params,
      },
      handler: takePosted,
    });
  });
}
