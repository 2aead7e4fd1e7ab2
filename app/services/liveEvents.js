import { receiveCarFix } from '../stores/car';
import { serverNow, setServerClock, useConnection } from '../stores/connection';
import { receiveOffer, useOfferStore, withdrawOffer } from '../stores/offer';
import { receiveOrder } from '../stores/order';
import { updateUser } from '../stores/session';
import { receiveBonusChange } from './bonuses.service';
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
  socket.on('order:offer', receiveOffer);
  socket.on('offer:withdrawn', withdrawOffer);
  socket.on('driver:status', (driver) => updateUser({ driver }));
  socket.on('driver:location', ({ ageMs = 0, ...fix }) =>
    receiveCarFix({ ...fix, seenAt: serverNow() - ageMs }),
  );
  socket.on('bonus:changed', receiveBonusChange);
  socket.on('sms:failed', () => resync(socket));
}
