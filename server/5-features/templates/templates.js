import { randomUUID } from 'node:crypto';
import { MAX_TEMPLATES } from '../../../rules/limits.js';
import { mergeWishes } from '../../../rules/vocabulary.js';
import { toRow } from '../../1-platform/db/columns.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockCaller } from '../../2-people/users/queries.js';

const templatesOf = (db, userId) => db.selectFrom('templates').where('userId', '=', userId);

export function createTemplates({ database, roads }) {
  function rowOf(form) {
    const { pickup = null, destination, stops = [], tariff = 'standard', payment = 'cash' } = form;
    roads.assertTripServed({ pickup, stops, destination });
    const wishes = mergeWishes(form.wishes);
    return toRow({ name: form.name.trim(), pickup, destination, stops, tariff, wishes, payment });
  }

  return {
    list: (userId) => templatesOf(database.db, userId).selectAll().orderBy('seq').execute(),

    create: (userId, form) =>
      database.transaction(async (tx) => {
        await lockCaller(tx, userId);
        if ((await countOf(templatesOf(tx, userId))) >= MAX_TEMPLATES) {
          throw new ApiError('template_limit', { limit: MAX_TEMPLATES });
        }
        return tx
          .insertInto('templates')
          .values({ id: randomUUID(), userId, ...rowOf(form) })
          .returningAll()
          .executeTakeFirst();
      }),

    replace: (id, form) =>
      database.transaction((tx) =>
        tx
          .updateTable('templates')
          .set(rowOf(form))
          .where('id', '=', id)
          .returningAll()
          .executeTakeFirstOrThrow(() => new ApiError('not_found')),
      ),

    remove: (id) =>
      database.transaction((tx) => tx.deleteFrom('templates').where('id', '=', id).execute()),
  };
}
