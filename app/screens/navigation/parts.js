// A phone has the whole app. A browser downloads it in these parts: see the twin.
import Desk from '../desk/Desk';
import driverPart from './driverPart';
import passengerPart from './passengerPart';

const PARTS = { passenger: () => passengerPart, driver: () => driverPart, desk: () => Desk };

export const usePart = (name) => PARTS[name]?.();

export function loadTheRest() {}
