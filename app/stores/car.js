import { createUserStore } from './createUserStore';

/**
 * The car on the map: a passenger's taxi, or a driver's own. It is separate from the order, so
 * that a fix redraws only the car and its ETA.
 */
export const useCar = createUserStore({ fix: null });

export function receiveCarFix(fix) {
  useCar.setState(({ fix: known }) => ({
    // The position in an order may be older than the socket's, but its ETA matches its status.
    fix: known?.seenAt > fix.seenAt ? { ...known, etaMin: fix.etaMin } : fix,
  }));
}

export function receiveCarOf({ driver, etaMin }) {
  const location = driver?.location;
  if (location) receiveCarFix({ ...location, etaMin, seenAt: Date.parse(location.updatedAt) });
}

export const forgetCar = () => useCar.setState({ fix: null });
