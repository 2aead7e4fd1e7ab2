import { useTranslation } from 'react-i18next';
import { metresBetween } from '../../../rules/geo';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import MovingCar from '../../components/map/MovingCar';
import SharedPoint from '../../components/map/SharedPoint';
import TripMap from '../../components/map/TripMap';
import MapScreen from '../../components/MapScreen';
import RoundButton from '../../components/RoundButton';
import Stack from '../../components/Stack';
import { formatCoordinates } from '../../locales/format';
import { copyText, openInNavigator } from '../../services/otherApps';
import { useCar } from '../../stores/car';
import { useOrder } from '../../stores/order';
import PointCaption from './PointCaption';

const SHOWN_WITHIN_M = 5000;

/** A location from the chat on a full map, with the pickup and the car. */
export default function PointOnMap({ navigation, route }) {
  const { t } = useTranslation();
  const { point, pickup } = route.params;
  const order = useOrder();
  const hasCar = Boolean(order && pickup) && metresBetween(order.pickup, pickup) === 0;
  // A map that held a point from another town too would show nothing of either.
  const ifNear = (place) => (place && metresBetween(place, point) < SHOWN_WITHIN_M ? place : null);
  return (
    <MapScreen
      testID="screen-PointOnMap"
      map={
        <TripMap
          trip={{ pickup: ifNear(pickup), stops: [] }}
          alsoShow={[point, hasCar && ifNear(useCar.getState().fix)]}
        >
          <SharedPoint point={point} />
          {hasCar && <MovingCar />}
        </TripMap>
      }
      topControls={
        <RoundButton icon="chevron-back" label={t('common.back')} onPress={navigation.goBack} />
      }
      footer={
        <>
          <Button
            icon="navigate"
            label={t('chat.openInNavigator')}
            onPress={() => openInNavigator(point)}
          />
          <Button
            kind="outline"
            icon="copy"
            label={t('chat.copyCoordinates')}
            onPress={() => copyText(`${point.lat}, ${point.lng}`)}
          />
        </>
      }
    >
      <Stack>
        <PointCaption point={point} pickup={pickup} size="heading" />
      </Stack>
      <AppText testID="coordinates" size="small" selectable>
        {formatCoordinates(point)}
      </AppText>
    </MapScreen>
  );
}
