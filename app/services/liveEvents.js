import { receiveCarFix } from '../stores/car';
import { serverNow, setServerClock, useConnection } from '../stores/connection';
import { receiveOffer, useOfferStore, withdrawOffer } from '../stores/offer';
import { receiveOrder } from '../stores/order';
import { updateUser } from '../stores/session';
import { receiveBonusChange, refreshBonuses } from './bonuses.service';
import { refreshEarnings } from './earnings.service';
import { receiveRing } from './meeting.service';
import { forgetPassengerFix, receivePassengerFix } from './meeting/liveSharing';
import { rereadShownOrder } from './ordering.service';
import { refreshOrders } from './orders.service';
import { resync } from './resync';

/** Passes each of the server's events to the store or service that needs it. */
export function receiveLiveEvents(socket) {
  socket.on('connect', () => {
    useConnection.setState({ live: true });
    resync(socket);
  });
  socket.on('disconnect', () => {
    useConnection.setState({ live: false });
    useOfferStore.setState({ offer: null }); // The server repeats it if it is still open.
  });
  socket.on('clock', setServerClock);
  socket.on('order:status', receiveOrder);
  // A dispute or the operator can change an order that is no longer on screen.
  socket.on('order:status', ({ endedAt }) => endedAt && refreshOrders());
  socket.on('orders:changed', () => {
    resync(socket);
    rereadShownOrder().catch(() => {});
  });
  socket.on('order:offer', receiveOffer);
  socket.on('offer:withdrawn', withdrawOffer);
  socket.on('driver:status', (driver) => updateUser({ driver }));
  socket.on('driver:location', ({ ageMs = 0, ...fix }) =>
    receiveCarFix({ ...fix, seenAt: serverNow() - ageMs }),
  );
  socket.on('passenger:location', receivePassengerFix);
  socket.on('passenger:location-off', forgetPassengerFix);
  socket.on('order:ring', receiveRing);
  socket.on('bonus:changed', receiveBonusChange);
  socket.on('friends:changed', refreshBonuses);
  socket.on('earnings:changed', refreshEarnings);
  socket.on('operator:changed', () => resync(socket));
  socket.on('sms:failed', () => resync(socket));
}
