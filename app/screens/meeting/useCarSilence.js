import { DRIVER_FIX_STALE_MS } from '../../../rules/limits';
import useServerNow from '../../hooks/useServerNow';
import { useCar } from '../../stores/car';

/** For how many milliseconds the order's car has sent no position, or 0 while it is in touch. */
export default function useCarSilence(order) {
  const seenAt = useCar(({ fix }) => fix?.seenAt) ?? Date.parse(order.assignedAt);
  const silence = useServerNow(5000) - seenAt;
  return silence >= DRIVER_FIX_STALE_MS ? silence : 0;
}
