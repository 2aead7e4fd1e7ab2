// A write can succeed and lose its answer. Sent again with the same `Idempotency-Key`, it is not
// carried out twice, and it succeeds as it did the first time.
//
// Every route that is not a GET gets this. Its stored answer is sent again, unless `config.repeat` is:
// - RUNS_AGAIN, for a route that does no harm when it runs twice;
// - ENDS_SESSION, for a route after which the caller's token no longer works;
// - `{answerAgain(request), ownerOf?(answer)}`, for an answer that must not be stored.
import { isoNow, MINUTE } from '../clock.js';
import { text } from '../schemas.js';

export const RUNS_AGAIN = {};
export const ENDS_SESSION = {};

const HEADER = 'idempotency-key';
const KEPT_FOR_MS = 10 * MINUTE;

export function allowRepeats(app, { database, clock, jobs, erasure, keyedHash, spend, report }) {
  const running = new Map();
  jobs.cleanUp((tx) =>
    tx.deleteFrom('answeredWrites').where('createdAt', '<', isoNow(clock, -KEPT_FOR_MS)).execute(),
  );
  erasure.add((tx, user) =>
    tx.deleteFrom('answeredWrites').where('userId', '=', user.id).execute(),
  );

  const fingerprintOf = ({ method, url, headers, caller, body }, repeat) => {
    const sender = repeat === ENDS_SESSION ? headers.authorization : caller?.id;
    return keyedHash(JSON.stringify([headers[HEADER], sender, method, url, body]));
  };

  const readAnswer = (fingerprint) =>
    database.db
      .selectFrom('answeredWrites')
      .select(['status', 'answer'])
      .where('fingerprint', '=', fingerprint)
      .where('createdAt', '>', isoNow(clock, -KEPT_FOR_MS))
      .executeTakeFirst();

  const answerRepeat = (repeat) => async (request, reply) => {
    if (!request.headers[HEADER]) return;
    // No token has been checked yet for such a route.
    if (repeat === ENDS_SESSION) spend('address', request.ip);
    const fingerprint = fingerprintOf(request, repeat);
    while (running.has(fingerprint)) await running.get(fingerprint);
    let finish;
    running.set(fingerprint, new Promise((resolve) => (finish = resolve)));
    request.write = { fingerprint, end: () => running.delete(fingerprint) && finish() };

    const earlier = await readAnswer(fingerprint);
    if (!earlier) return;
    request.write.isRepeat = true;
    reply.code(earlier.status).header('cache-control', 'no-store');
    if (repeat?.answerAgain) return reply.send(await repeat.answerAgain(request));
    return earlier.answer ? reply.type('application/json').send(earlier.answer) : reply.send();
  };

  function store(request, status, answer, repeat) {
    const owner = repeat?.ownerOf?.(JSON.parse(answer)) ?? request.caller?.id;
    const row = {
      fingerprint: request.write.fingerprint,
      userId: repeat === ENDS_SESSION ? null : (owner ?? null),
      status,
      answer: repeat?.answerAgain ? null : answer || null,
      createdAt: isoNow(clock),
    };
    return database.transaction((tx) =>
      tx
        .insertInto('answeredWrites')
        .values(row)
        .onConflict((conflict) => conflict.column('fingerprint').doUpdateSet(row))
        .execute(),
    );
  }

  /** Runs before the answer leaves, also when the client has already gone. */
  const keepAnswer =
    (repeat) =>
    async (request, { statusCode }, answer) => {
      if (!request.write) return answer;
      // The write itself has succeeded, so a failure to keep its answer must not refuse it.
      if (statusCode < 300 && !request.write.isRepeat) {
        await store(request, statusCode, answer, repeat).catch(report);
      }
      request.write.end();
      return answer;
    };

  app.decorateRequest('write', null);
  app.addHook('onRoute', (route) => {
    if (['GET', 'HEAD'].includes(route.method)) return;
    const { repeat } = route.config;
    route.schema.headers = { type: 'object', properties: { [HEADER]: text(200) } };
    if (repeat === RUNS_AGAIN) return;
    // Before the access rule, which would no longer find a thing that the write has deleted.
    const stage = repeat === ENDS_SESSION ? 'onRequest' : 'preHandler';
    route[stage] = [answerRepeat(repeat), route[stage] ?? []].flat();
    route.onSend = [keepAnswer(repeat), route.onSend ?? []].flat();
  });
}
