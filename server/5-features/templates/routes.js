import { MAX_LENGTH } from '../../../rules/limits.js';
import { ownerOf, USER } from '../../1-platform/http/access.js';
import {
  filledText,
  idParams,
  listOf,
  nothing,
  nullable,
  object,
  payment,
  place,
  stops,
  string,
  tariff,
  wholeList,
  wishes,
} from '../../1-platform/schemas.js';

const form = object(
  { name: filledText(MAX_LENGTH.templateName), destination: place },
  { pickup: nullable(place), stops, tariff, wishes, payment },
);
const template = object({ id: string, userId: string, ...form.properties });

const OWNER = ownerOf((db, { id }) => db.selectFrom('templates').where('id', '=', id));

export function templateRoutes(app, { templates }) {
  app.get('/templates', {
    config: { access: USER },
    schema: { summary: "The user's templates, oldest first", response: { 200: listOf(template) } },
    handler: async ({ caller }) => wholeList(await templates.list(caller.id)),
  });

  app.post('/templates', {
    config: { access: USER },
    schema: { summary: 'Save a template', body: form, response: { 201: template } },
    async handler({ caller, body }, reply) {
      return reply.code(201).send(await templates.create(caller.id, body));
    },
  });

  app.put('/templates/:id', {
    config: { access: OWNER },
    schema: {
      summary: 'Replace a template',
      params: idParams,
      body: form,
      response: { 200: template },
    },
    handler: ({ params, body }) => templates.replace(params.id, body),
  });

  app.delete('/templates/:id', {
    config: { access: OWNER },
    schema: { summary: 'Delete a template', params: idParams, response: { 204: nothing } },
    async handler({ params }, reply) {
      await templates.remove(params.id);
      return reply.code(204).send();
    },
  });
}
