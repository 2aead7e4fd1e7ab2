import { useIsFocused } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import Chip from '../../components/Chip';
import MapScreen from '../../components/MapScreen';
import { Details } from '../../components/Panel';
import RoundButton from '../../components/RoundButton';
import PlanChips from '../../components/trip/PlanChips';
import PlanFailure from '../../components/trip/PlanFailure';
import TariffPicker from '../../components/trip/TariffPicker';
import useBack from '../../hooks/useBack';
import useLow from '../../hooks/useLow';
import useTripEditor from '../../hooks/useTripEditor';
import { formatDistance } from '../../locales/format';
import { useRecentPlaces } from '../../services/places.service';
import { offeredTariff, priceIn, useQuote, useTariffCodes } from '../../services/quotes.service';
import { clearTrip, updatePlan, usePlan } from '../../stores/plan';
import HomeMap from './HomeMap';
import HomeRoute from './HomeRoute';
import OrderButton from './OrderButton';
import PickupHint from './PickupHint';
import RiderLine from './RiderLine';
import Shortcuts from './Shortcuts';
import useNamedPlace from './useNamedPlace';
import usePickupFinder from './usePickupFinder';
import usePickupWalk from './usePickupWalk';

export default function Home() {
  const { t } = useTranslation();
  const plan = usePlan();
  const { outcome, locate } = usePickupFinder();
  const { place: pickup, address } = useNamedPlace(plan.pickup);
  const quote = useQuote(plan);
  const codes = useTariffCodes(!pickup && outcome !== 'looking');
  // Everything on Home is drawn from `trip`, and the button orders that same object.
  const trip = { ...plan, pickup, tariff: offeredTariff(plan.tariff, codes) };
  const editor = useTripEditor(trip, updatePlan, { forOtherAllowed: true });
  const fare = trip.destination ? priceIn(quote.data, trip.tariff)?.fare : undefined;
  const { walk, isClose, toggle } = usePickupWalk(plan.pickup, quote.data?.route);
  useRecentPlaces({ notifyOnChangeProps: [] }); // Ready by the time "Where to?" is tapped.
  useBack(useIsFocused() && trip.destination && clearTrip);
  const isLow = useLow();
  const isPricing = Boolean(trip.destination);

  return (
    <MapScreen
      testID="screen-Home"
      aboveTabs={!(isLow && isPricing)}
      // Until there are prices, a low screen gives its room to the map, on which the pickup is set.
      fold={{ stage: isPricing, atFirst: isLow && !isPricing }}
      map={
        <HomeMap
          plan={plan}
          tariff={trip.tariff}
          quote={quote.data}
          closeUp={isClose && walk.points}
        />
      }
      topControls={
        <>
          {trip.destination && (
            <RoundButton icon="close" label={t('trip.clear')} onPress={clearTrip} />
          )}
          {walk && (
            <Chip
              testID="walk"
              icon="walk"
              label={t('trip.walk', { distance: formatDistance(walk.metres) })}
              checked={isClose}
              onPress={toggle}
            />
          )}
        </>
      }
      mapControl={
        !trip.destination && (
          <RoundButton icon="locate" tone="accent" label={t('location.findMe')} onPress={locate} />
        )
      }
      footer={
        <>
          <RiderLine trip={trip} onPress={editor.onWishes} />
          <Details>
            <PlanChips trip={trip} fare={fare} update={updatePlan} onWishes={editor.onWishes} />
          </Details>
          <OrderButton trip={trip} fare={fare} editor={editor} queries={[quote, address]} />
        </>
      }
    >
      <PickupHint plan={plan} outcome={outcome} />
      <HomeRoute trip={trip} editor={editor} quote={quote.data} looking={outcome === 'looking'} />
      <PlanFailure query={quote.error ? quote : address} editor={editor} />
      {!trip.destination && <Shortcuts pickup={plan.pickup} waiting={outcome === 'looking'} />}
      <Details>
        <TariffPicker
          codes={codes}
          value={trip.tariff}
          wanted={plan.tariff}
          onChange={(tariff) => updatePlan({ tariff })}
          quote={quote.data}
        />
      </Details>
    </MapScreen>
  );
}
