import { ROLES } from '../../../rules/vocabulary.js';
import { PUBLIC, USER } from '../../1-platform/http/access.js';
import { languageOf } from '../../1-platform/http/language.js';
import { ENDS_SESSION, RUNS_AGAIN } from '../../1-platform/http/repeats.js';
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
import { networkOf } from './network.js';

const device = {
  ...text(64),
  description: 'Keep it, also after sign-out, and send it back: it marks a device used before',
};

const attemptIn = (request) => ({
  ...request.body,
  phone: requirePhone(request.body.phone),
  language: languageOf(request),
  address: networkOf(request.ip),
});

export function signInRoutes(app, { sendCode, signIn }) {
  app.post('/auth/request-code', {
    config: { access: PUBLIC, limit: 'signIn' },
    schema: {
      summary: 'Send a sign-in code by SMS',
      body: object({ phone: typedPhone }, { device }),
      response: { 200: object({ retryAfter: integer, delivery: oneOf(['sms', 'console']) }) },
    },
    handler: async (request) => sendCode(attemptIn(request)),
  });

  app.post('/auth/verify', {
    config: {
      access: PUBLIC,
      limit: 'signIn',
      // A token is never stored, so a repeat gets a new one.
      repeat: {
        ownerOf: (answer) => answer.user.id,
        answerAgain: (request) => signIn.verify(attemptIn(request), { isRepeat: true }),
      },
    },
    schema: {
      summary: 'Exchange the code for a token, creating the profile on a first sign-in',
      body: object({ phone: typedPhone, code: text(20) }, { role: oneOf(ROLES), device }),
      response: { 200: object({ token: string, user, device }) },
    },
    handler: async (request) => signIn.verify(attemptIn(request)),
  });

  app.post('/auth/renew', {
    config: { access: USER, repeat: RUNS_AGAIN },
    schema: {
      summary: 'Get a fresh token for this session. With `role`, switch to that role first',
      body: object({}, { device, role: oneOf(ROLES) }),
      response: { 200: object({ token: string, device }) },
    },
    handler: ({ caller, body }) => signIn.renew(caller, body ?? {}),
  });

  app.post('/auth/sign-out', {
    config: { access: USER, repeat: ENDS_SESSION },
    schema: { summary: 'End this session, its tokens and its sockets', response: { 204: nothing } },
    async handler({ caller }, reply) {
      await signIn.signOut(caller);
      return reply.code(204).send();
    },
  });
}
