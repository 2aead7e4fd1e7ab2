// A farm turns referral credits into cash: many phones earn them, and pay them to one driver.
import { sql } from 'kysely';
import { metresBetween } from '../../../rules/geo.js';
import { DAY } from '../../1-platform/clock.js';
import { readUser } from '../../2-people/users/queries.js';

const SHORTEST_RIDE_M = 500;
const NEW_INVITEE_MS = 90 * DAY;
const LONGEST_LINE = 50;
const FARM_SIZE = 3;
/** A popular inviter's friends spread over the whole fleet. A farm's phones do not. */
const FARM_SHARE = 0.5;

const isShort = ({ distanceKm, pickup, endedEarlyAt, stopsVisited }) =>
  distanceKm * 1000 < SHORTEST_RIDE_M ||
  (Boolean(endedEarlyAt) &&
    stopsVisited === 0 &&
    metresBetween(pickup, endedEarlyAt) < SHORTEST_RIDE_M);

/** The user, their inviter, that one's inviter and so on, as far as the invitations are new. */
async function lineOf(db, user, since, line = []) {
  // Two people could once invite each other.
  if (!user || line.some(({ id }) => id === user.id)) return line;
  const isNew = user.referredBy !== null && (user.referredAt ?? user.createdAt) > since;
  const longer = [...line, { id: user.id, isNew }];
  if (!isNew || longer.length === LONGEST_LINE) return longer;
  return lineOf(db, await readUser(db, user.referredBy), since, longer);
}

/**
 * The first rides, and the rides paid in bonuses, of those in `line` and of all who came through
 * their new invitations. `level` is the place in the line of the nearest one whom a rider came through.
 */
async function ridesAround(db, line, since, order) {
  const seeds = line.map(
    ({ isNew, id }, level) =>
      sql`select cast(${id} as text), ${sql.lit(level)}, ${sql.lit(+isNew)}`,
  );
  const { rows } = await sql`
    with recursive circle (id, level, is_new) as (
      ${sql.join(seeds, sql` union all `)}
      union all
      select users.id, level, 1 from circle join users on referred_by = circle.id
      where coalesce(referred_at, created_at) > ${since}
        and users.id not in (${sql.join(line.map(({ id }) => id))})
    )
    select 'first' as kind, level, is_new, passenger_id, driver_id
    from circle
    cross join referral_credits cross join orders
    where is_new = 1 and invitee_id = circle.id and orders.id = order_id and status <> 'cancelled'
    union all
    select 'bonuses', level, is_new, passenger_id, driver_id
    from circle cross join orders
    where passenger_id = circle.id and status = 'completed' and bonus_applied > 0
      and orders.id <> ${order.id}`.execute(db);
  const { passengerId, driverId } = order;
  return [...rows, { kind: 'bonuses', level: 0, isNew: line[0].isNew, passengerId, driverId }];
}

function keepsCarrying(driverId, rides) {
  const own = rides.filter((ride) => ride.driverId === driverId);
  const invitees = new Set(own.filter(({ isNew }) => isNew).map(({ passengerId }) => passengerId));
  return invitees.size >= FARM_SIZE && own.length >= FARM_SHARE * rides.length;
}

/**
 * The circles of one passenger lie one inside another: their own invitees, their inviter's, and so
 * on. Each is looked at, so that a farm cannot hide behind a popular inviter's code.
 */
async function carriesOneCircle(db, order, passenger) {
  const since = new Date(Date.parse(order.endedAt) - NEW_INVITEE_MS).toISOString();
  const line = await lineOf(db, passenger, since);
  const rides = await ridesAround(db, line, since, order);
  return line.some((_, level) =>
    ['first', 'bonuses'].some((kind) =>
      keepsCarrying(
        order.driverId,
        rides.filter((ride) => ride.kind === kind && ride.level <= level),
      ),
    ),
  );
}

/** How a ride paid in bonuses fits a farm, as a hold's reason, or null when it does not. */
export async function farmSignOf(db, order) {
  const passenger = await readUser(db, order.passengerId);
  if (passenger.referredBy === order.driverId) return 'own_invitee';
  if (await carriesOneCircle(db, order, passenger)) return 'same_circle';
  return isShort(order) ? 'short' : null;
}
