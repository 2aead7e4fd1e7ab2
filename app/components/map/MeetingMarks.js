import { metresBetween } from '../../../rules/geo';
import { FRESH_POINT_MS, isAroundPickup, isMeeting } from '../../../rules/meeting';
import useServerNow from '../../hooks/useServerNow';
import { useTheirPoint } from '../../stores/chat';
import { useSharing } from '../../stores/meeting';
import SharedPoint from './SharedPoint';

/**
 * The meeting point, and where the other side is: live, or by their last message. A position that
 * is old, or far from the pickup, stays only in the chat.
 */
export default function MeetingMarks({ order }) {
  const sent = useTheirPoint();
  const live = useSharing(({ passengerFix }) => passengerFix);
  const now = useServerNow(5000);
  const { status, pickup, meetingPoint } = order;
  if (!isMeeting(status)) return null;

  const matters = (point, at) => now - at < FRESH_POINT_MS && isAroundPickup(point, pickup);
  const isLive = live && matters(live, live.seenAt);
  const isMeetingPoint = sent && meetingPoint && metresBetween(sent, meetingPoint) === 0;
  const showsSent = sent && !live && !isMeetingPoint && matters(sent, Date.parse(sent.sentAt));
  return (
    <>
      {meetingPoint && <SharedPoint point={meetingPoint} icon="flag" />}
      {showsSent && <SharedPoint point={sent} testID="map-last-point" />}
      {isLive && <SharedPoint point={live} icon="walk" testID="map-passenger" />}
    </>
  );
}
