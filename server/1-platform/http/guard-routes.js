import { ApiError } from '../errors/api-error.js';
import { assertDeclared, assertRole, PUBLIC } from './access.js';
import { compileCheck, parseBody } from './input.js';
import { languageOf } from './language.js';
import { createShedding } from './overload.js';

export function sendRefusal(refusal, request, reply) {
  reply.headers(refusal.toHeaders());
  return reply.code(refusal.status).send(refusal.toBody(languageOf(request)));
}

/**
 * Every route added after this must name its `config.access`, and may name a `config.limit`. One that
 * no ride under way needs may be `config.sheddable`: it is refused when the server is overloaded.
 */
export function guardRoutes(app, { database, clock, identify, spend, toApiError }) {
  const makeSheddable = createShedding({ clock, httpServer: app.server });

  function admitCaller({ access, limit }) {
    if (access === PUBLIC) return async (request) => spend(limit ?? 'address', request.ip);
    return async (request, reply) => {
      const caller = await identify(request.headers.authorization?.replace(/^Bearer +/i, ''));
      if (!caller) {
        spend('address', request.ip);
        throw new ApiError('unauthorized');
      }
      request.caller = caller;
      spend(limit ?? 'user', caller.id);
      assertRole(access, caller);
      if (access.checkCaller) await access.checkCaller(database.db, caller);
      reply.header('cache-control', 'no-store');
    };
  }

  app.decorateRequest('caller', null);
  app.addHook('onRoute', (route) => {
    assertDeclared(`${route.method} ${route.url}`, route.config?.access);
    route.onRequest = [admitCaller(route.config), route.onRequest ?? []].flat();
    const { check } = route.config.access;
    // After validation, so that the check gets clean parameters.
    const checkAccess = async ({ caller, params }) =>
      void (await check(database.db, caller, params));
    if (check) route.preHandler = [checkAccess, route.preHandler ?? []].flat();
    if (route.config.sheddable) makeSheddable(route);
  });

  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'string' }, async (request, text) => parseBody(text));
  app.setValidatorCompiler(({ schema, httpPart }) => {
    const check = compileCheck(schema, { fromUrl: httpPart !== 'body' });
    return (input) => {
      const value = input ?? {};
      try {
        return { value, error: check(value) };
      } catch (error) {
        return { error };
      }
    };
  });

  app.setErrorHandler((error, request, reply) => sendRefusal(toApiError(error), request, reply));
  app.setNotFoundHandler((request, reply) =>
    sendRefusal(new ApiError('not_found'), request, reply),
  );
}
