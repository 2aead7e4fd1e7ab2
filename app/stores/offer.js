import { createUserStore } from './createUserStore';

/**
 * `unconfirmedId` is the order whose Accept got no answer. `uncollected` is a finished trip whose cash
 * stays on screen although the driver has accepted the next one.
 */
export const useOfferStore = createUserStore({
  offer: null,
  unconfirmedId: null,
  uncollected: null,
});

export const useOffer = () => useOfferStore(({ offer }) => offer);

export const receiveOffer = (offer) =>
  useOfferStore.setState(({ unconfirmedId }) => ({
    offer: { ...offer, expiresAt: Date.now() + offer.expiresInMs },
    unconfirmedId: unconfirmedId === offer.order.id ? unconfirmedId : null,
  }));

export const forgetUnconfirmed = () => useOfferStore.setState({ unconfirmedId: null });

export const withdrawOffer = ({ orderId }) =>
  useOfferStore.setState(({ offer }) => ({ offer: offer?.order.id === orderId ? null : offer }));
