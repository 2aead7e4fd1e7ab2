import { firstRelease } from './0001-first-release/index.js';
import { ownPlaces } from './0002-own-places.js';
import { tripTracks } from './0003-trip-tracks.js';
import { disputes } from './0004-disputes.js';
import { meeting } from './0005-meeting.js';
import { dispatch } from './0006-dispatch.js';
import { signIn } from './0007-sign-in.js';
import { operatorGuards } from './0008-operator-guards.js';
import { answeredWrites } from './0009-answered-writes.js';
import { orderCar } from './0010-order-car.js';
import { desk } from './0011-desk.js';

/**
 * The migrations, in order. Never edit one that has been released.
 *
 * `statements(dialect)` gives its SQL for `sqlite` or `postgres`. `tables` are its new tables of
 * lasting data, each after those that it refers to. `json` and `booleans` name its new columns of
 * those types, which SQLite stores as text and numbers.
 */
export const MIGRATIONS = {
  '0001-first-release': {
    statements: firstRelease,
    tables: [
      'secrets',
      'tariffs',
      'users',
      'sessions',
      'sign_in_codes',
      'drivers',
      'driver_positions',
      'favourites',
      'templates',
      'orders',
      'chat_messages',
      'ratings',
      'sms_outbox',
      'bonus_entries',
      'credited_phones',
      'driver_payouts',
    ],
    json: [
      'pickup',
      'destination',
      'stops',
      'trail',
      'wishes',
      'forOther',
      'prices',
      'breakdown',
      'excludedDrivers',
      'missedDrivers',
      'reactions',
    ],
    booleans: ['approved', 'online', 'pinned', 'referralPending', 'newPhone', 'sent', 'used'],
  },
  '0002-own-places': ownPlaces,
  '0003-trip-tracks': tripTracks,
  '0004-disputes': disputes,
  '0005-meeting': meeting,
  '0006-dispatch': dispatch,
  '0007-sign-in': signIn,
  '0008-operator-guards': operatorGuards,
  '0009-answered-writes': answeredWrites,
  '0010-order-car': orderCar,
  '0011-desk': desk,
};

const inAll = (key) => Object.values(MIGRATIONS).flatMap((migration) => migration[key] ?? []);

export const TABLES = inAll('tables');
export const JSON_COLUMNS = new Set(inAll('json'));
export const BOOLEAN_COLUMNS = new Set(inAll('booleans'));
