import MovingCar from '../../components/map/MovingCar';
import TripMap from '../../components/map/TripMap';
import MapScreen from '../../components/MapScreen';
import { useCar } from '../../stores/car';
import DutyPill from './DutyPill';
import OfferAnswers from './OfferAnswers';
import OfferCountdown from './OfferCountdown';
import OfferDetails from './OfferDetails';
import OfferUnconfirmed from './OfferUnconfirmed';

export default function Offer({ offer }) {
  const { order } = offer;
  return (
    <MapScreen
      testID="screen-Offer"
      map={
        <TripMap trip={order} route={order.route} alsoShow={[useCar.getState().fix]}>
          <MovingCar />
        </TripMap>
      }
      topControls={<DutyPill online />}
      footer={
        <>
          <OfferUnconfirmed />
          <OfferAnswers key={order.id} order={order} />
        </>
      }
    >
      <OfferCountdown offer={offer} />
      <OfferDetails offer={offer} />
    </MapScreen>
  );
}
