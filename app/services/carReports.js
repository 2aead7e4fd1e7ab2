// Sends a driver's fixes. During a trip, those that did not arrive are kept and sent later, because
// the fare and the evidence of the ride depend on the track.
import { DRIVER_FIX_EVERY_MS, MAX_LATE_FIXES } from '../../rules/limits';
import { receiveCarFix } from '../stores/car';
import { serverNow } from '../stores/connection';
import { ageOf, useLocation } from '../stores/location';
import { currentOrder } from '../stores/order';
import { currentRegion, withinBounds } from '../stores/region';
import { api } from './api';
import { currentFix, warmFix } from './position';

const LATE_FIX_MS = 500;
const ACKNOWLEDGED_WITHIN_MS = 5000;

let unsent = { orderId: null, fixes: [] };
let sending = Promise.resolve();

const toMessage = ({ lat, lng, heading, accuracy, mock, takenAt }) => ({
  lat,
  lng,
  heading,
  accuracy: accuracy && Math.round(accuracy),
  mock,
  ageMs: ageOf({ takenAt }),
});

function tripId() {
  const order = currentOrder();
  return ['arrived', 'in_progress'].includes(order?.status) ? order.id : null;
}

function keep(fixes) {
  const orderId = tripId();
  if (!orderId) return;
  const all = [...(unsent.orderId === orderId ? unsent.fixes : []), ...fixes];
  // After a long outage every second fix goes, so that the rest still cover the whole way.
  const isKept = (fix, index) => all.length <= MAX_LATE_FIXES || index % 2 === 0;
  unsent = { orderId, fixes: all.filter(isKept) };
}

/** Resolves when all that was kept has been sent, or has failed again. */
function sendKept() {
  sending = sending
    .then(async () => {
      const fixes = unsent.orderId === tripId() ? unsent.fixes : [];
      if (fixes.length === 0) return;
      await api.post('/driver/track', { fixes: fixes.map(toMessage) });
      unsent.fixes = unsent.fixes.filter((fix) => !fixes.includes(fix));
    })
    .catch(() => {}); // They are tried again after the next fix that arrives.
  return sending;
}

/** Sends fixes by REST, the newest first. For when the socket may be closed. */
export async function postFixes(fixes) {
  if (fixes.length === 0) return;
  keep(fixes.slice(0, -1));
  await api
    .post('/driver/location', toMessage(fixes.at(-1)))
    .then(sendKept, () => keep(fixes.slice(-1)));
}

/** In the demo, a driver who is outside the region is placed in the town's centre. */
function asCarPosition(fix) {
  const region = currentRegion();
  const isAway = region?.demo && !(fix && withinBounds(region, fix));
  return isAway ? { ...region.centre, takenAt: Date.now() } : fix;
}

/**
 * Gives the car's position once the server has it, or null with no GPS. A web app that has just come
 * back from a navigator has sent nothing for minutes.
 */
export async function reportPositionNow() {
  const fix = asCarPosition(await currentFix());
  await (fix ? postFixes([fix]) : sendKept());
  return fix;
}

/** Sends the car's position every few seconds, until the returned function is called. */
export function reportPositions(socket) {
  let timer, lastFix;
  let sentAt = 0;

  function send(fix) {
    sentAt = Date.now();
    if (!socket.connected) return keep([fix]);
    if (!tripId()) return socket.emit('driver:location', toMessage(fix));
    socket
      .timeout(ACKNOWLEDGED_WITHIN_MS)
      .emit('driver:location', toMessage(fix), (lost) => (lost ? keep([fix]) : sendKept()));
  }

  function report() {
    clearTimeout(timer);
    timer = setTimeout(report, DRIVER_FIX_EVERY_MS + LATE_FIX_MS);
    const fix = asCarPosition(warmFix());
    // A wrong fix that was sent three times would look like three fixes that agree.
    if (!fix || fix === lastFix) return;
    lastFix = fix;
    receiveCarFix({ lat: fix.lat, lng: fix.lng, heading: fix.heading, seenAt: serverNow() });
    send(fix);
  }

  function reportAgain() {
    lastFix = null;
    report();
  }

  // Each fix is sent as it arrives. With only the timer, it could be a whole interval late.
  const stop = useLocation.subscribe(() => {
    if (Date.now() - sentAt > DRIVER_FIX_EVERY_MS - LATE_FIX_MS) report();
  });
  socket.on('connect', reportAgain);
  report();
  return () => {
    stop();
    socket.off('connect', reportAgain);
    clearTimeout(timer);
  };
}
