import { canEditRating, canRate } from '../../../rules/rating.js';
import { isoNow } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { prepared, preparedFirst } from '../../1-platform/db/prepared.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockDriver } from '../../2-people/drivers/queries.js';
import { lockCaller } from '../../2-people/users/queries.js';
import { assertAllowed } from '../../4-orders/changes.js';
import { lockOrder } from '../../4-orders/queries.js';
import { addFavourite, removeFavourite } from '../favourites/queries.js';

const fieldsOf = ({ stars, reactions, review }) =>
  toRow({ stars, reactions: [...new Set(reactions)], review: review?.trim() || null });

const insertRating = prepared((tx, row) => tx.insertInto('ratings').values(row));
const readRating = preparedFirst((tx, orderId) =>
  tx.selectFrom('ratings').selectAll().where('orderId', '=', orderId),
);
const saveAverage = prepared((tx, driverId, row) =>
  tx.updateTable('drivers').set(row).where('userId', '=', driverId),
);
const sumStars = preparedFirst((tx, driverId) =>
  tx
    .selectFrom('ratings')
    .select((eb) => [eb.fn.sum('stars').as('total'), eb.fn.countAll().as('count')])
    .where('driverId', '=', driverId),
);

async function recomputeAverage(tx, driverId) {
  const { total, count } = await sumStars(tx, driverId);
  const ratingAvg = Math.round((100 * total) / count) / 100;
  await saveAverage(tx, driverId, { ratingAvg, ratingCount: count });
}

export function createRatings({ database, clock, feed }) {
  /** `write(tx, order, rating)` stores the rating. The average and the favourite follow it. */
  async function save(orderId, favourite, write) {
    const saved = await database.transaction(async (tx) => {
      const order = await lockOrder(tx, orderId);
      assertAllowed(order, 'rate');
      const { passengerId, driverId } = order;
      await lockCaller(tx, passengerId);
      const isStillDriving = await lockDriver(tx, driverId);
      await write(tx, order, await readRating(tx, orderId));
      await recomputeAverage(tx, driverId);
      if (favourite && isStillDriving) await addFavourite(tx, passengerId, driverId, isoNow(clock));
      if (favourite === false) await removeFavourite(tx, passengerId, driverId);
      return readRating(tx, orderId);
    });
    await feed.catchUp();
    return saved;
  }

  return {
    rate: (orderId, form) =>
      save(orderId, form.favourite, (tx, order, rating) => {
        if (rating) throw new ApiError('already_rated');
        if (!canRate(order, clock.now())) throw new ApiError('rating_closed');
        const { passengerId, driverId } = order;
        const createdAt = isoNow(clock);
        return insertRating(tx, { orderId, passengerId, driverId, ...fieldsOf(form), createdAt });
      }),

    edit: (orderId, form) =>
      save(orderId, form.favourite, (tx, order, rating) => {
        if (!rating) throw new ApiError('not_found');
        if (!canEditRating(rating, clock.now())) throw new ApiError('rating_closed.edit');
        const fields = fieldsOf({ ...rating, ...form });
        return tx.updateTable('ratings').set(fields).where('orderId', '=', orderId).execute();
      }),
  };
}
