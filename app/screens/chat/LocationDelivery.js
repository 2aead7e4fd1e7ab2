import { useTranslation } from 'react-i18next';
import Chip from '../../components/Chip';
import Stack from '../../components/Stack';
import { dotted, formatTime } from '../../locales/format';
import { isMine, useChat, useChatActivity } from '../../stores/chat';
import { isCoarse } from '../../stores/location';

const isPoint = ({ type }) => type === 'location';

/** The delivery state of the last location that this phone sent, for screens without the chat. */
export default function LocationDelivery() {
  const { t } = useTranslation();
  const locating = useChatActivity((activity) => activity.locating);
  const waiting = useChat(({ outbox }) => outbox.findLast(isPoint));
  const sent = useChat(({ messages }) =>
    messages.findLast((message) => isPoint(message) && isMine(message)),
  );

  let chip;
  if (locating || (waiting && !waiting.failure))
    chip = { icon: 'time', label: t('chat.pointSending') };
  else if (waiting) chip = { icon: 'alert-circle', label: t('chat.pointFailed') };
  else if (sent) {
    const rough = !sent.pinned && isCoarse(sent);
    chip = {
      icon: 'checkmark-circle',
      label: dotted(t(rough ? 'chat.roughPointSent' : 'chat.pointSent'), formatTime(sent.sentAt)),
    };
  }
  return (
    <Stack role="status" testID="location-delivery">
      {chip && <Chip lines={2} {...chip} />}
    </Stack>
  );
}
