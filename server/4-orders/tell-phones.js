const offerIn = (order) => order?.offerDriverId && `${order.offerDriverId} ${order.offerExpiresAt}`;

/** Turns each change of an order into events for the sockets of this process. */
export function tellPhones({ connections, liveOrders, orderViews }) {
  liveOrders.onChange((order, before) => {
    const tell = (userId, event, view) =>
      connections.emitInLanguage(userId, event, (language) => view(order, language));
    const idOnly = () => ({ orderId: order.id });
    const looksDifferent = order.version !== before?.version;
    const offerChanged = offerIn(order) !== offerIn(before);

    if (offerChanged && before?.offerDriverId !== order.driverId) {
      tell(before?.offerDriverId, 'offer:withdrawn', idOnly);
    }
    if (looksDifferent) {
      tell(order.passengerId, 'order:status', orderViews.forPassenger);
      tell(order.driverId, 'order:status', orderViews.forDriver);
      if (before?.driverId !== order.driverId) {
        tell(before?.driverId, 'order:status', orderViews.forFormerDriver);
      }
    }
    if (offerChanged || looksDifferent) tell(order.offerDriverId, 'order:offer', orderViews.offer);
    if (order.forOther && order.smsStatus === 'failed' && before?.smsStatus !== 'failed') {
      tell(order.passengerId, 'sms:failed', idOnly);
    }
  });

  connections.onConnect((socket) => {
    const { caller, language } = socket.data;
    const offered = liveOrders.offerOf(caller.id);
    if (offered) socket.emit('order:offer', orderViews.offer(offered, language));
  });
}
