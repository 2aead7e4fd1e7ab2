import { useTranslation } from 'react-i18next';
import RoundButton from '../../components/RoundButton';
import RouteCard from '../../components/trip/RouteCard';
import useAsk from '../../hooks/useAsk';
import useNarrow from '../../hooks/useNarrow';
import { formatTrip } from '../../locales/format';
import { updatePlan } from '../../stores/plan';

/** Home's places. `looking` means that the phone's position may still come. */
export default function HomeRoute({ trip, editor, quote, looking }) {
  const { t } = useTranslation();
  const ask = useAsk();
  const narrow = useNarrow();
  const { pickup } = trip;

  async function movePin() {
    const moved = await ask('PickOnMap', { title: t('trip.pickupQuestion'), start: pickup });
    if (moved) updatePlan({ pickup: moved });
  }

  return (
    <RouteCard
      trip={trip}
      editor={editor}
      pickupPrompt={t(pickup || looking ? 'trip.findingPickup' : 'trip.setPickup')}
      pickupRemark={pickup?.approximate && t('trip.approximate')}
      pickupEnd={
        (!trip.destination || (pickup?.approximate && !narrow)) && (
          <RoundButton
            bare
            icon="location"
            tone={pickup?.approximate ? 'accent' : 'muted'}
            label={t('trip.movePin')}
            onPress={movePin}
          />
        )
      }
      onPickupNote={pickup && trip.destination && editor.onPickupNote}
      summary={quote?.route && formatTrip(quote)}
    />
  );
}
