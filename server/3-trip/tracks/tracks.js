import polyline from '@googlemaps/polyline-codec';
import { believedPartOf, isTrusted } from '../../../rules/belief.js';
import { isoNow, MINUTE } from '../../1-platform/clock.js';
import { prepared } from '../../1-platform/db/prepared.js';

/** The car's last fix before Arrived belongs to the track, if it is no older than this. */
const BEFORE_ARRIVAL_MS = MINUTE;

/** Two polylines, one of places and one of times and accuracies. A fix takes about 8 bytes. */
function encode(fixes, createdAt) {
  const details = fixes.map(({ at, accuracy }) => [
    at - Date.parse(createdAt),
    Math.ceil(accuracy),
  ]);
  return `${polyline.encode(fixes)} ${polyline.encode(details, 0)}`;
}

function decode({ fixes, createdAt }) {
  const [places, details] = fixes.split(' ');
  const points = polyline.decode(places);
  return polyline.decode(details, 0).map(([offset, accuracy], i) => {
    const [lat, lng] = points[i];
    return { lat, lng, accuracy, at: Date.parse(createdAt) + offset };
  });
}

const readPieces = prepared((db, orderId, driverId) =>
  db
    .selectFrom('trackPieces')
    .select(['fixes', 'createdAt'])
    .where('orderId', '=', orderId)
    .where('driverId', '=', driverId)
    .orderBy('seq'),
);
const insertPiece = prepared((tx, row) => tx.insertInto('trackPieces').values(row));
const deletePieces = prepared((tx, id) => tx.deleteFrom('trackPieces').where('orderId', '=', id));

/**
 * Where each order's car has been since Arrived. During the trip a track is stored in pieces, with
 * all the fixes as they came. When the trip ends it becomes one piece, of the believed fixes only.
 *
 * `unsavedOf(order)` and `latestOf(order)` add what only a running server knows.
 */
export function createTracks({ clock, topSpeed, unsavedOf = () => [], latestOf = () => null }) {
  async function add(tx, { id: orderId, driverId }, fixes) {
    if (fixes.length === 0) return;
    const createdAt = isoNow(clock);
    await insertPiece(tx, { orderId, driverId, fixes: encode(fixes, createdAt), createdAt });
  }

  return {
    add,
    remove: (tx, order) => deletePieces(tx, order.id),

    /** The believed fixes that a fare may depend on, oldest first. */
    async fixesOf(db, order) {
      // Memory is read first. A fix that is saved meanwhile then comes twice, and is not lost.
      const unsaved = [...unsavedOf(order)];
      const saved = (await readPieces(db, order.id, order.driverId)).flatMap(decode);
      if (order.evidence) return saved;

      const times = [order.arrivedAt, order.startedAt].filter(Boolean).map(Date.parse);
      const isInTrip = ({ at }) => at >= Math.min(...times) - BEFORE_ARRIVAL_MS;
      const fixes = believedPartOf([...saved, ...unsaved].filter(isInTrip), topSpeed);
      // Another process may hold the newest fixes. It shares only the car's position at once.
      const latest = latestOf(order);
      const isMissing = latest && latest !== fixes.at(-1) && !(fixes.at(-1)?.at > latest.at);
      return isMissing && isTrusted(latest) && isInTrip(latest) ? [...fixes, latest] : fixes;
    },
  };
}
