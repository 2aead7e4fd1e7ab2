import { hasDriver } from '../../rules/order-states';
import { forgetUnconfirmed, useOfferStore, withdrawOffer } from '../stores/offer';
import { currentOrder, dismissOrder, receiveOrder } from '../stores/order';
import { updateUserFrom } from '../stores/session';
import { api, ApiError } from './api';
import { askForAccess } from './position';
import useWrite from './useWrite';

/** Short enough to leave time for a second try within the offer. */
const ANSWER_WAIT_MS = 5000;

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
