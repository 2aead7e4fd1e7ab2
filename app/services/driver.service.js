import { DRIVER_FIX_EVERY_MS } from '../../rules/limits';
import { hasDriver } from '../../rules/order-states';
import { receiveCarFix } from '../stores/car';
import { serverNow } from '../stores/connection';
import { useLocation } from '../stores/location';
import { forgetUnconfirmed, useOfferStore, withdrawOffer } from '../stores/offer';
import { currentOrder, dismissOrder, receiveOrder } from '../stores/order';
import { currentRegion, withinBounds } from '../stores/region';
import { updateUserFrom } from '../stores/session';
import { api, ApiError } from './api';
import { askForAccess, warmFix } from './position';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = { earnings: ['earnings'] };
/** Short enough to leave time for a second try within the offer. */
const ANSWER_WAIT_MS = 5000;
const LATE_FIX_MS = 500;

export const refreshEarnings = () => refresh(KEYS.earnings);

export const useSaveDriver = (options) =>
  useWrite(
    (details) =>
      updateUserFrom(
        api.put('/driver', details).then((driver) => ({ driver, name: details.name })),
      ),
    options,
  );

/** `run(true)` also asks for the location permission, since a driver gets no offers without it. */
export const useSetOnline = () =>
  useWrite((online) => {
    if (online) askForAccess();
    return updateUserFrom(api.put('/driver/online', { online }).then((driver) => ({ driver })));
  });

/** Says whether the server answered. A question about a retry would outlast the offer. */
async function answerOffer(socket, answer, { id: orderId, fareEstimate }) {
  const reply = await socket
    .timeout(ANSWER_WAIT_MS)
    .emitWithAck(`offer:${answer}`, { orderId, expectedFare: fareEstimate })
    .catch(() => null);
  if (!reply || reply.code === 'unavailable') return false;
  if (reply.order) receiveOrder(reply.order);
  withdrawOffer({ orderId });
  if (!reply.ok) throw new ApiError(reply);
  return true;
}

export const useAcceptOffer = (socket, order) =>
  useWrite(async () => {
    const shown = currentOrder();
    if (shown?.status === 'completed') useOfferStore.setState({ uncollected: shown });
    forgetUnconfirmed();
    const isAnswered = await answerOffer(socket, 'accept', order);
    const isAssigned = currentOrder()?.id === order.id && hasDriver(currentOrder().status);
    if (!isAnswered && !isAssigned) useOfferStore.setState({ unconfirmedId: order.id });
  });

/** Closes the cash to collect, or the news of a lost trip. A trip that was accepted since stays. */
export function closeTripEnd() {
  const { uncollected } = useOfferStore.getState();
  useOfferStore.setState({ uncollected: null });
  if (!uncollected || uncollected.id === currentOrder()?.id) dismissOrder();
}

/** The offer closes whatever the answer: a refusal means that it is gone, and unheard it expires. */
export const useDeclineOffer = (socket, order) =>
  useWrite(() => answerOffer(socket, 'decline', order), {
    onDone: () => withdrawOffer({ orderId: order.id }),
    onRefusal: () => {},
  });

/** In the demo, a driver who is outside the region is placed in the town's centre. */
function carPosition() {
  const fix = warmFix();
  const region = currentRegion();
  return region?.demo && !(fix && withinBounds(region, fix)) ? region.centre : fix;
}

/** Sends the car's position every few seconds, until the returned function is called. */
export function reportPositions(socket) {
  let timer;
  let sentAt = 0;
  function report() {
    clearTimeout(timer);
    timer = setTimeout(report, DRIVER_FIX_EVERY_MS + LATE_FIX_MS);
    const position = carPosition();
    if (!position) return;
    const { lat, lng, heading } = position;
    receiveCarFix({ lat, lng, heading, seenAt: serverNow() });
    if (!socket.connected) return; // An old position is useless, so none is queued.
    socket.emit('driver:location', { lat, lng, heading });
    sentAt = Date.now();
  }
  // Each fix is sent as it arrives. With only the timer, it could be a whole interval late.
  const stop = useLocation.subscribe(() => {
    if (Date.now() - sentAt > DRIVER_FIX_EVERY_MS - LATE_FIX_MS) report();
  });
  socket.on('connect', report);
  report();
  return () => {
    stop();
    socket.off('connect', report);
    clearTimeout(timer);
  };
}
