// Tells the server that the passenger knows of the car's arrival. Otherwise it sends them an SMS.
import { currentOrder } from '../../stores/order';
import { useSession } from '../../stores/session';
import { isInFront, onFrontChange } from '../alerts/appFront';

let socket = null;
let announced = null;

function confirm() {
  const order = currentOrder();
  if (order?.status !== 'arrived' || useSession.getState().role === 'driver') return;
  if (isInFront()) announced = order;
  if (announced?.id !== order.id || !socket?.connected) return;
  socket.emit('order:seen', { orderId: order.id, version: announced.version });
}

/** `noticed` is whether a sound or a notification has told the user of this `order`. */
export function confirmArrival(order, noticed) {
  if (noticed && order.status === 'arrived') announced = order;
  confirm();
}

/** A receipt can be lost, so it is sent again after each connection. Returns what detaches. */
export function sendReceiptsOn(newSocket) {
  socket = newSocket.on('connect', confirm);
  const stop = onFrontChange(confirm);
  return () => {
    stop();
    newSocket.off('connect', confirm);
    socket = null;
  };
}
