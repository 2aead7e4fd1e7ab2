import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { metresBetween } from '../../../rules/geo';
import {
  boardingPointOf,
  flawOf,
  isAroundPickup,
  isCoarse,
  isMeetingPointOf,
} from '../../../rules/meeting';
import Hint from '../../components/Hint';
import Stack from '../../components/Stack';
import useServerNow from '../../hooks/useServerNow';
import {
  dotted,
  formatCoordinates,
  formatDistance,
  formatMinutes,
  unbroken,
} from '../../locales/format';
import { useCar } from '../../stores/car';
import { useTheirPoint } from '../../stores/chat';
import { useSharing } from '../../stores/meeting';
import { currentOrder } from '../../stores/order';

function useAge(takenAt) {
  const { t } = useTranslation();
  const seconds = Math.max(0, Math.round((useServerNow() - takenAt) / 1000));
  const time =
    seconds < 60 ? t('meeting.seconds', { seconds }) : formatMinutes(Math.floor(seconds / 60));
  return unbroken(t('meeting.ago', { time }));
}

const errorOf = ({ accuracy }) => accuracy > 0 && `±${formatDistance(accuracy)}`;

function PointHint({ point, ...hint }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const onPress = () => navigation.navigate('PointOnMap', { point, pickup: currentOrder().pickup });
  return <Hint {...hint} action={t('common.open')} onPress={onPress} />;
}

/** A new driver has the meeting point but not its `message`, and so no address for it. */
function MeetingPoint({ order: { meetingPoint, pickup }, message }) {
  const { t } = useTranslation();
  const distance = formatDistance(metresBetween(meetingPoint, pickup));
  const label = message?.label ?? t('chat.fromPickup', { distance });
  const text = `${t('driver.passengerIsAt', { label })} ${t('meeting.navigatorLeadsThere')}`;
  return <PointHint icon="flag" text={text} point={message ?? meetingPoint} />;
}

/** A point that is not the meeting point, with what makes it doubtful. */
function OtherPoint({ order: { pickup, forOther }, point }) {
  const { t } = useTranslation();
  const label = point.label ?? formatCoordinates(point);
  const age = useAge(Date.parse(point.takenAt));
  const distance = formatDistance(metresBetween(point, pickup));
  const isRough = !point.pinned && isCoarse(point);
  const text = dotted(
    t(forOther ? 'driver.ordererIsAt' : 'meeting.passengersPoint', { label }),
    isRough && dotted(t('chat.approximate'), errorOf(point)),
    flawOf(point, pickup) === 'far' && t('chat.fromPickup', { distance }),
    age,
  );
  return <PointHint icon="person" text={text} point={point} />;
}

function LivePassenger({ order, fix }) {
  const { t } = useTranslation();
  const car = useCar((state) => state.fix);
  const age = useAge(fix.seenAt);
  const fromCar = car && isAroundPickup(car, order.pickup);
  const distance = formatDistance(metresBetween(fix, fromCar ? car : boardingPointOf(order)));
  const where = t(fromCar ? 'meeting.liveFromCar' : 'meeting.liveFromPoint', { distance });
  return <PointHint icon="walk" text={dotted(where, errorOf(fix), age)} point={fix} />;
}

/** What the driver knows of where the passenger is. */
export default function PassengerWhereabouts({ order }) {
  const point = useTheirPoint();
  const fix = useSharing(({ passengerFix }) => passengerFix);
  const { meetingPoint } = order;
  const isMeetingPoint = isMeetingPointOf(order, point);
  if (!point && !fix && !meetingPoint) return null;
  return (
    <Stack gap="sm" testID="passenger-whereabouts">
      {meetingPoint && <MeetingPoint order={order} message={isMeetingPoint ? point : null} />}
      {fix && <LivePassenger order={order} fix={fix} />}
      {!fix && point && !isMeetingPoint && <OtherPoint order={order} point={point} />}
    </Stack>
  );
}
