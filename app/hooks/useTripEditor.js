import { useTranslation } from 'react-i18next';
import { MAX_STOPS } from '../../rules/limits';
import { pointOf } from '../services/places.service';
import { matterOf } from '../stores/orderMatters';
import { usePlan } from '../stores/plan';
import useAsk from './useAsk';

/**
 * The ways to change a trip, shared by Home, Edit order and the template editor. `wishesOptions`
 * says which parts of Wishes apply, and has the `order` when one is edited.
 */
export default function useTripEditor(trip, update, wishesOptions) {
  const { t } = useTranslation();
  const ask = useAsk();
  const { order, locked } = wishesOptions ?? {};
  // A template may have no pickup. Distances are then from the passenger.
  const passengerAt = usePlan(({ here, pickup }) => here ?? pickup);
  const origin = trip.pickup ?? passengerAt;
  const near = origin && pointOf(origin);

  async function pick(title, start, apply) {
    const place = await ask('AddressSearch', { title, near, start });
    if (place) update(apply(place));
  }

  const addStop = () => pick(t('trip.addStop'), null, (stop) => ({ stops: [...trip.stops, stop] }));

  return {
    onPickup: () => pick(t('trip.pickupQuestion'), trip.pickup, (pickup) => ({ pickup })),
    onDestination: () =>
      pick(t('trip.whereTo'), trip.destination, (destination) => ({ destination })),
    onAddStop: trip.destination && trip.stops.length < MAX_STOPS ? addStop : undefined,
    async onPickupNote() {
      const changes = await ask('PickupNote', {
        address: trip.pickup.label,
        pickupNote: trip.pickupNote,
        matter: order && matterOf(order, 'editPickupNote'),
      });
      if (changes) update(changes);
    },
    async onWishes() {
      const { wishes, stops, forOther } = trip;
      const matter = order && matterOf(order, locked ? 'editRoute' : 'editWishes');
      const params = { wishes, stops, forOther, near, matter, ...wishesOptions };
      const changes = await ask('Wishes', params);
      if (changes) update(changes);
    },
  };
}
