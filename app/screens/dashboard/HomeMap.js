import { memo, useDeferredValue, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import CarMarker from '../../components/map/CarMarker';
import CentrePin from '../../components/map/CentrePin';
import TripMap from '../../components/map/TripMap';
import { etaText } from '../../components/trip/TariffCards';
import { priceIn } from '../../services/quotes.service';
import { updatePlan } from '../../stores/plan';
import useHasPassed from '../dispatch/useHasPassed';
import useNamedPlace from './useNamedPlace';

const WAIT_FOR_ADDRESS_MS = 600;
const NO_PLACES = { stops: [] };

/** Until there is a destination, the map moves under a fixed pin that sets the pickup. */
const Scene = memo(function Scene({ plan, tariff, quote, closeUp }) {
  const { t } = useTranslation();
  const pinning = !plan.destination;
  const price = priceIn(quote, tariff);
  return (
    <>
      <TripMap
        trip={pinning ? NO_PLACES : plan}
        alsoShow={[plan.pickup]}
        closeUp={closeUp}
        route={quote?.route}
        onDragEnd={pinning ? (pickup) => updatePlan({ pickup }) : undefined}
      >
        {quote?.cars.map((car, index) => (
          <CarMarker key={index} at={car} testID="map-free-car" />
        ))}
      </TripMap>
      {pinning && (
        <CentrePin label={plan.pickup ? price && etaText(t, price) : t('map.moveToPickup')} />
      )}
    </>
  );
});

/** The map is the slowest part of Home, so it is drawn after the address and the prices. */
export default function HomeMap({ plan, tariff, quote, closeUp }) {
  const { place } = useNamedPlace(plan.pickup);
  const hasWaited = useHasPassed(WAIT_FOR_ADDRESS_MS);
  const [isDue, setDue] = useState(false);
  if (!isDue && (place?.label || hasWaited)) setDue(true);

  const wanted = useMemo(() => ({ plan, tariff, quote, closeUp }), [plan, tariff, quote, closeUp]);
  const scene = useDeferredValue(isDue ? wanted : null, null);
  return scene && <Scene {...scene} />;
}
