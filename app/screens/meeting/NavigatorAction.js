import { decode } from '@googlemaps/polyline-codec';
import { useTranslation } from 'react-i18next';
import { placesAhead } from '../../../rules/order-states';
import RoundAction from '../../components/RoundAction';
import { openInNavigator } from '../../services/otherApps';
import { isMeeting } from '../../../rules/meeting';

/** The route's ends are where a car can stop, which may be across the street from the pin. */
function nextGoalOf(order) {
  const route = order.route ? decode(order.route).map(([lat, lng]) => ({ lat, lng })) : [];
  if (isMeeting(order.status)) return order.meetingPoint ?? route[0] ?? order.pickup;
  const ahead = placesAhead(order);
  return (ahead.length === 1 && route.at(-1)) || ahead[0];
}

export default function NavigatorAction({ order }) {
  const { t } = useTranslation();
  return (
    <RoundAction
      icon="map"
      label={t('driver.navigator')}
      onPress={() => openInNavigator(nextGoalOf(order))}
    />
  );
}
