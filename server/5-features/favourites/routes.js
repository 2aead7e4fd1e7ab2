import { ownerOf, USER } from '../../1-platform/http/access.js';
import { id, listOf, nothing, object, string, time, wholeList } from '../../1-platform/schemas.js';
import { carCard } from '../../2-people/drivers/schemas.js';
import { readFavourites, removeFavourite } from './queries.js';

const favourite = object({
  userId: string,
  driverId: string,
  addedAt: time,
  driver: object({ name: string, ...carCard }),
});

const OWNER = ownerOf((db, { driverId }) =>
  db.selectFrom('favourites').where('driverId', '=', driverId),
);

export function favouriteRoutes(app, { database }) {
  app.get('/favourites', {
    config: { access: USER },
    schema: { summary: 'Favourite drivers, newest first', response: { 200: listOf(favourite) } },
    handler: async ({ caller }) => wholeList(await readFavourites(database.db, caller.id)),
  });

  app.delete('/favourites/:driverId', {
    config: { access: OWNER },
    schema: {
      summary: 'Remove a favourite',
      params: object({ driverId: id }),
      response: { 204: nothing },
    },
    async handler({ caller, params }, reply) {
      await database.transaction((tx) => removeFavourite(tx, caller.id, params.driverId));
      return reply.code(204).send();
    },
  });
}
