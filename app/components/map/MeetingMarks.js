import {
  FRESH_POINT_MS,
  isAroundPickup,
  isMeeting,
  isMeetingPointOf,
} from '../../../rules/meeting';
import useServerNow from '../../hooks/useServerNow';
import { useTheirPoint } from '../../stores/chat';
import { useLocation } from '../../stores/location';
import { useSharing } from '../../stores/meeting';
import SharedPoint from './SharedPoint';

/**
 * The meeting point, and where the other side is: live, or by their last message. A position that
 * is old, or far from the pickup, stays only in the chat. A passenger who shares sees themselves too.
 */
export default function MeetingMarks({ order }) {
  const sent = useTheirPoint();
  const live = useSharing(({ passengerFix }) => passengerFix);
  const sharing = useSharing((state) => state.sharing);
  const own = useLocation(({ fix }) => sharing && fix);
  const now = useServerNow(5000);
  const { status, pickup, meetingPoint } = order;
  if (!isMeeting(status)) return null;

  const matters = (point, at) => now - at < FRESH_POINT_MS && isAroundPickup(point, pickup);
  const isLive = live && matters(live, live.seenAt);
  const isMeetingPoint = isMeetingPointOf(order, sent);
  const showsSent = sent && !live && !isMeetingPoint && matters(sent, Date.parse(sent.sentAt));
  return (
    <>
      {meetingPoint && <SharedPoint point={meetingPoint} icon="flag" />}
      {showsSent && <SharedPoint point={sent} testID="map-last-point" />}
      {own && <SharedPoint point={own} icon="walk" testID="map-passenger" />}
      {isLive && <SharedPoint point={live} icon="walk" testID="map-passenger" />}
    </>
  );
}
