import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { BackHandler, Platform } from 'react-native';
import FailureHint from '../../components/FailureHint';
import Hint from '../../components/Hint';
import LocationHint from '../../components/LocationHint';
import MapScreen from '../../components/MapScreen';
import RoundButton from '../../components/RoundButton';
import PlanChips from '../../components/trip/PlanChips';
import RouteCard from '../../components/trip/RouteCard';
import TariffPicker from '../../components/trip/TariffPicker';
import useAsk from '../../hooks/useAsk';
import useTripEditor from '../../hooks/useTripEditor';
import { formatTrip } from '../../locales/format';
import { useRecentPlaces } from '../../services/places.service';
import { priceIn, useQuote } from '../../services/quotes.service';
import { clearTrip, updatePlan, usePlan } from '../../stores/plan';
import HomeMap from './HomeMap';
import OrderButton from './OrderButton';
import TemplateChips from './TemplateChips';
import useNamedPlace from './useNamedPlace';
import usePickupFinder from './usePickupFinder';

/** While `onBack` is given, Android's back button calls it instead of leaving the app. */
function useAndroidBack(onBack) {
  useFocusEffect(
    useCallback(() => {
      if (!onBack || Platform.OS !== 'android') return;
      const watch = BackHandler.addEventListener('hardwareBackPress', () => {
        onBack();
        return true;
      });
      return () => watch.remove();
    }, [onBack]),
  );
}

export default function Home() {
  const { t } = useTranslation();
  const ask = useAsk();
  const plan = usePlan();
  const { outcome, locate } = usePickupFinder();
  const { place: pickup, address } = useNamedPlace(plan.pickup);
  const trip = { ...plan, pickup };
  const editor = useTripEditor(trip, updatePlan, { forOtherAllowed: true });
  const quote = useQuote(trip);
  const fare = trip.destination ? priceIn(quote.data, trip.tariff)?.fare : undefined;
  useRecentPlaces(); // Ready by the time "Where to?" is tapped.
  useAndroidBack(trip.destination && clearTrip);

  async function movePin() {
    const moved = await ask('PickOnMap', { title: t('trip.pickupQuestion'), start: pickup });
    if (moved) updatePlan({ pickup: moved });
  }

  return (
    <MapScreen
      testID="screen-Home"
      aboveTabs
      map={<HomeMap plan={plan} quote={quote.data} />}
      topControls={
        trip.destination && <RoundButton icon="close" label={t('trip.clear')} onPress={clearTrip} />
      }
      mapControl={
        !trip.destination && (
          <RoundButton icon="locate" tone="accent" label={t('location.findMe')} onPress={locate} />
        )
      }
      footer={
        <>
          <PlanChips trip={trip} fare={fare} update={updatePlan} onWishes={editor.onWishes} />
          <OrderButton trip={trip} fare={fare} editor={editor} queries={[quote, address]} />
        </>
      }
    >
      {!pickup && <LocationHint />}
      {!pickup && outcome === 'outside' && <Hint text={t('location.outside')} />}
      <RouteCard
        trip={trip}
        editor={editor}
        pickupPrompt={t(pickup || outcome === 'looking' ? 'trip.findingPickup' : 'trip.setPickup')}
        pickupNote={pickup?.approximate && t('trip.approximate')}
        pickupEnd={
          <RoundButton
            bare
            icon="location"
            tone={pickup?.approximate ? 'accent' : 'muted'}
            label={t('trip.movePin')}
            onPress={movePin}
          />
        }
        summary={quote.data?.route && formatTrip(quote.data)}
      />
      <FailureHint query={quote.error ? quote : address} />
      {!trip.destination && <TemplateChips />}
      <TariffPicker
        value={trip.tariff}
        onChange={(tariff) => updatePlan({ tariff })}
        quote={quote.data}
      />
    </MapScreen>
  );
}
