import { prepared } from '../../1-platform/db/prepared.js';

const selectFavouriteIds = prepared((db, userId) =>
  db.selectFrom('favourites').select('driverId').where('userId', '=', userId),
);

export const readFavouriteIds = async (db, userId) =>
  (await selectFavouriteIds(db, userId)).map(({ driverId }) => driverId);

export async function readFavourites(db, userId) {
  const rows = await db
    .selectFrom('favourites')
    .innerJoin('drivers', 'drivers.userId', 'favourites.driverId')
    .innerJoin('users', 'users.id', 'favourites.driverId')
    .select(['driverId', 'addedAt', 'name', 'car', 'plate', 'colour', 'ratingAvg'])
    .where('favourites.userId', '=', userId)
    .orderBy('addedAt', 'desc')
    .execute();
  return rows.map(({ driverId, addedAt, ...driver }) => ({ userId, driverId, addedAt, driver }));
}

export const addFavourite = (tx, userId, driverId, addedAt) =>
  tx
    .insertInto('favourites')
    .values({ userId, driverId, addedAt })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

export const removeFavourite = (tx, userId, driverId) =>
  tx
    .deleteFrom('favourites')
    .where('userId', '=', userId)
    .where('driverId', '=', driverId)
    .execute();
