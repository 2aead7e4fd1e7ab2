import { useTranslation } from 'react-i18next';
import { locateOnTrack } from '../../../rules/track';
import AppText from '../../components/AppText';
import useTrack from '../../components/map/useTrack';
import { formatDistance, formatMinutes } from '../../locales/format';
import { useApproach } from '../../services/orders.service';
import { useCar } from '../../stores/car';

/** For the driver: the road and the minutes left to the pickup, or to the meeting point. */
export default function WayToPassenger({ order }) {
  const { t } = useTranslation();
  const approach = useApproach(order).data;
  const track = useTrack(approach?.route);
  const fix = useCar((car) => car.fix);
  if (!track) return null;

  const metres = track.metres - ((fix && locateOnTrack(track, fix)) ?? 0);
  const minutes = Math.ceil((approach.etaMin * metres) / track.metres) || 1;
  return (
    <AppText testID="way-to-passenger" bold>
      {t(order.meetingPoint ? 'meeting.toMeetingPoint' : 'meeting.toPickup', {
        distance: formatDistance(metres),
        time: formatMinutes(minutes),
      })}
    </AppText>
  );
}
