import { ROLES } from '../../../rules/vocabulary.js';
import { PUBLIC, USER } from '../../1-platform/http/access.js';
import { languageOf } from '../../1-platform/http/language.js';
import {
  integer,
  nothing,
  object,
  oneOf,
  string,
  text,
  typedPhone,
} from '../../1-platform/schemas.js';
import { requirePhone } from '../../2-people/users/phone.js';
import { user } from '../../2-people/users/schemas.js';

export function signInRoutes(app, { settings, spend, signInCodes, signIn }) {
  app.post('/auth/request-code', {
    config: { access: PUBLIC, limit: 'signIn' },
    schema: {
      summary: 'Send a sign-in code by SMS',
      body: object({ phone: typedPhone }),
      response: { 200: object({ retryAfter: integer, delivery: oneOf(['sms', 'console']) }) },
    },
    async handler(request) {
      const phone = requirePhone(request.body.phone);
      if (settings.smsGatewayUrl) spend('paidSms', request.ip);
      return signInCodes.send(phone, languageOf(request));
    },
  });

  app.post('/auth/verify', {
    config: { access: PUBLIC, limit: 'signIn' },
    schema: {
      summary: 'Exchange the code for a token, creating the profile on a first sign-in',
      body: object({ phone: typedPhone, code: text(20) }, { role: oneOf(ROLES) }),
      response: { 200: object({ token: string, user }) },
    },
    async handler(request) {
      const phone = requirePhone(request.body.phone);
      return signIn.verify({ ...request.body, phone, language: languageOf(request) });
    },
  });

  app.post('/auth/renew', {
    config: { access: USER },
    schema: {
      summary: 'Get a fresh token for this session',
      response: { 200: object({ token: string }) },
    },
    handler: async ({ caller }) => ({ token: await signIn.renew(caller) }),
  });

  app.post('/auth/sign-out', {
    config: { access: USER },
    schema: { summary: 'End this session, its tokens and its sockets', response: { 204: nothing } },
    async handler({ caller }, reply) {
      await signIn.signOut(caller);
      return reply.code(204).send();
    },
  });
}
