import { useQuery } from '@tanstack/react-query';
import { DRIVER_FIX_EVERY_MS } from '../../rules/limits';
import { receiveCarFix } from '../stores/car';
import { serverNow } from '../stores/connection';
import { useLocation } from '../stores/location';
import { withdrawOffer } from '../stores/offer';
import { receiveOrder } from '../stores/order';
import { currentRegion, withinBounds } from '../stores/region';
import { updateUserFrom } from '../stores/session';
import { api, ApiError, TIMEOUT_MS, unreachableError } from './api';
import { askForAccess, warmFix } from './position';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = { earnings: ['earnings'] };
const LATE_FIX_MS = 500;

export const refreshEarnings = () => refresh(KEYS.earnings);

export const useEarnings = () =>
  useQuery({
    queryKey: KEYS.earnings,
    queryFn: ({ signal }) => api.get('/driver/earnings', { signal }),
  });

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

async function answerOffer(socket, answer, { id: orderId, fareEstimate }) {
  const reply = await socket
    .timeout(TIMEOUT_MS)
    .emitWithAck(`offer:${answer}`, { orderId, expectedFare: fareEstimate })
    .catch(() => Promise.reject(unreachableError()));
  if (reply.code === 'unavailable') throw new ApiError(reply, true);
  if (reply.order) receiveOrder(reply.order);
  withdrawOffer({ orderId });
  if (!reply.ok) throw new ApiError(reply);
}

export const useAcceptOffer = (socket, order) =>
  useWrite(() => answerOffer(socket, 'accept', order));

/** A refusal is not shown: it means that the offer is already gone. */
export const useDeclineOffer = (socket, order) =>
  useWrite(() => answerOffer(socket, 'decline', order), { onRefusal: () => {} });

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
