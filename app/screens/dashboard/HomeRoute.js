import { useTranslation } from 'react-i18next';
import useTrack from '../../components/map/useTrack';
import { walkBetween } from '../../components/map/Walks';
import RoundButton from '../../components/RoundButton';
import RouteCard from '../../components/trip/RouteCard';
import useAsk from '../../hooks/useAsk';
import useNarrow from '../../hooks/useNarrow';
import { dotted, formatDistance, formatTrip } from '../../locales/format';
import { updatePlan } from '../../stores/plan';

/** Home's places. `looking` means that the phone's position may still come. */
export default function HomeRoute({ trip, editor, quote, looking }) {
  const { t } = useTranslation();
  const ask = useAsk();
  const narrow = useNarrow();
  const { pickup } = trip;
  const walk = walkBetween(pickup, useTrack(quote?.route)?.points[0]);

  async function movePin() {
    const moved = await ask('PickOnMap', { title: t('trip.pickupQuestion'), start: pickup });
    if (moved) updatePlan({ pickup: moved });
  }

  return (
    <RouteCard
      trip={trip}
      editor={editor}
      pickupPrompt={t(pickup || looking ? 'trip.findingPickup' : 'trip.setPickup')}
      pickupRemark={dotted(
        walk && t('trip.walk', { distance: formatDistance(walk.metres) }),
        pickup?.approximate && t('trip.approximate'),
      )}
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
