import { MAX_LENGTH } from '../../../rules/limits.js';
import { USER_LANGUAGES } from '../../../rules/vocabulary.js';
import { USER } from '../../1-platform/http/access.js';
import { ENDS_SESSION } from '../../1-platform/http/repeats.js';
import { money, nothing, object, oneOf, text } from '../../1-platform/schemas.js';
import { user } from '../../2-people/users/schemas.js';

export function accountRoutes(app, { profiles, deleteAccount }) {
  app.get('/me', {
    config: { access: USER },
    schema: { summary: 'The signed-in user', response: { 200: user } },
    handler: ({ caller }) => profiles.read(caller.id),
  });

  app.patch('/me', {
    config: { access: USER },
    schema: {
      summary: 'Change name or language',
      body: object({}, { name: text(MAX_LENGTH.name), language: oneOf(USER_LANGUAGES) }),
      response: { 200: user },
    },
    handler: ({ caller, body }) => profiles.edit(caller.id, body),
  });

  app.delete('/me', {
    config: { access: USER, repeat: ENDS_SESSION },
    schema: {
      summary: 'Delete the account, and anonymise its orders. `giveUp` is the money owed, if any',
      querystring: object({}, { giveUp: money }),
      response: { 204: nothing },
    },
    async handler({ caller, query }, reply) {
      await deleteAccount(caller.id, query);
      return reply.code(204).send();
    },
  });
}
