// The passenger's position, sent to the driver while they walk to the car.
import { isMeetingOrderer } from '../../../rules/meeting';
import { serverNow } from '../../stores/connection';
import { ageOf, canLocate, useLocation } from '../../stores/location';
import { currentOrder } from '../../stores/order';
import { NO_SHARING, useSharing } from '../../stores/meeting';
import { warmFix } from '../position';

const SEND_AT_MOST_EVERY_MS = 1500;
const LONGEST_MS = 30 * 60_000;

export const startSharing = () => useSharing.setState({ sharing: true });
export const stopSharing = () => useSharing.setState({ sharing: false });

/** A consequence of an order's change. The passenger agreed only for this driver and this wait. */
export function endSharingWithMeeting(order, before) {
  const goesOn = order && isMeetingOrderer(order) && order.driverId === before?.driverId;
  if (!goesOn) useSharing.setState(NO_SHARING);
}

/** Sends each new fix until the returned function is called. */
function shareFixes(socket) {
  const { id: orderId, driverId } = currentOrder();
  const endsAt = Date.now() + LONGEST_MS;
  let sentAt = 0;

  function send() {
    const fix = warmFix();
    // An old position is useless, so none is queued.
    if (!fix || !socket.connected || Date.now() - sentAt < SEND_AT_MOST_EVERY_MS) return;
    sentAt = Date.now();
    const { lat, lng, accuracy } = fix;
    socket.emit('passenger:location', { orderId, driverId, lat, lng, accuracy, ageMs: ageOf(fix) });
  }

  send();
  const stop = useLocation.subscribe(({ access }) =>
    canLocate(access) && Date.now() < endsAt ? send() : stopSharing(),
  );
  return () => {
    stop();
    socket.emit('passenger:location-off', { orderId });
  };
}

/** Shares over `socket` whenever sharing is on. Returns what detaches the socket. */
export function shareOn(socket) {
  let stop = null;
  function follow({ sharing }) {
    if (sharing === Boolean(stop)) return;
    stop?.();
    stop = sharing ? shareFixes(socket) : null;
  }
  const unsubscribe = useSharing.subscribe(follow);
  return () => {
    unsubscribe();
    stopSharing();
    stop?.();
  };
}

export function receivePassengerFix({ orderId, ageMs = 0, ...fix }) {
  const order = currentOrder();
  if (order?.id !== orderId || !isMeetingOrderer(order)) return;
  useSharing.setState({ passengerFix: { ...fix, seenAt: serverNow() - ageMs } });
}

export const forgetPassengerFix = () => useSharing.setState({ passengerFix: null });
