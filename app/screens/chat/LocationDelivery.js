import { useTranslation } from 'react-i18next';
import { flawOf, isCoarse, isMeetingOrderer, isMeetingPointOf } from '../../../rules/meeting';
import Hint from '../../components/Hint';
import Stack from '../../components/Stack';
import { dotted, formatTime } from '../../locales/format';
import { startSharing, stopSharing } from '../../services/meeting/liveSharing';
import { isMine, useChat, useChatActivity } from '../../stores/chat';
import { canLocate, useLocationAccess } from '../../stores/location';
import { useSharing } from '../../stores/meeting';
import { useIsDriver } from '../../stores/session';

const isPoint = ({ type }) => type === 'location';

export const useSentPoint = () =>
  useChat(({ messages }) => messages.findLast((message) => isPoint(message) && isMine(message)));

/** Where the driver will come, after the passenger's last point, if any. */
function outcomeOf(order, sent, t) {
  if (!order.meetingPoint) return sent && flawOf(sent, order.pickup) && t('meeting.comesToPickup');
  return t(isMeetingPointOf(order, sent) ? 'meeting.comesHere' : 'meeting.comesToEarlierPoint');
}

/**
 * What became of the last location that this phone sent, and the offer to keep sharing. The chat
 * shows the delivery itself, so it asks for `onlySharing`.
 */
export default function LocationDelivery({ order, onlySharing }) {
  const { t } = useTranslation();
  const locating = useChatActivity((activity) => activity.locating);
  const waiting = useChat(({ outbox }) => outbox.findLast(isPoint));
  const sent = useSentPoint();
  const sharing = useSharing((state) => state.sharing);
  const isMeeting = !useIsDriver() && isMeetingOrderer(order);
  const mayShare = canLocate(useLocationAccess()) && isMeeting && sent;
  const offer = mayShare && { action: t('meeting.keepSharing'), onPress: startSharing };

  const isSending = locating || (waiting && !waiting.failure);

  function describe() {
    if (isSending && !onlySharing) return { icon: 'time', text: t('chat.pointSending') };
    if (sharing) {
      const stop = { action: t('meeting.stopSharing'), onPress: stopSharing };
      return { icon: 'radio', tone: 'success', text: t('meeting.sharing'), ...stop };
    }
    if (onlySharing) return offer && { icon: 'walk', text: t('meeting.walking'), ...offer };
    if (waiting) return { icon: 'alert-circle', tone: 'danger', text: t('chat.pointFailed') };
    const rough = sent && !sent.pinned && isCoarse(sent);
    const done = sent && t(rough ? 'chat.roughPointSent' : 'chat.pointSent');
    const outcome = isMeeting && outcomeOf(order, sent, t);
    const text = dotted(done, outcome || (sent && formatTime(sent.sentAt)));
    return text && { icon: order.meetingPoint ? 'flag' : 'checkmark-circle', text, ...offer };
  }

  const hint = describe();
  if (!hint) return null;
  return (
    <Stack aria-live="polite" testID="location-delivery">
      <Hint {...hint} />
    </Stack>
  );
}
