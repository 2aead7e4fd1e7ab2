import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import Button from '../../../components/Button';
import { dotted, formatCoordinates } from '../../../locales/format';
import { textOf } from '../../../services/chat.service';
import { useReadChat } from '../../../services/desk/orders.service';
import { moment, text } from '../parts/columns';
import Table from '../parts/Table';

const wordsOf = (message) =>
  message.type === 'location' ? dotted(message.label, formatCoordinates(message)) : textOf(message);

export default function OrderChat({ order: { id, messageCount } }) {
  const { t } = useTranslation();
  const [messages, setMessages] = useState([]);
  const reading = useReadChat(id, { onDone: ({ items }) => setMessages(items) });
  return (
    <>
      {messages.length > 0 && (
        <Table
          id="chat"
          title={t('chat.title')}
          rows={messages}
          columns={[
            text(t('desk.column.who'), ({ side }) => t(`role.${side}`), {
              under: moment(t('desk.column.time'), 'sentAt'),
            }),
            text(t('chat.message'), wordsOf, { width: 5 }),
          ]}
        />
      )}
      {messageCount > messages.length && (
        <Button
          kind="outline"
          icon="chatbubble"
          label={t('desk.order.readChat', { number: messageCount })}
          onPress={reading.run}
          {...reading.state}
        />
      )}
    </>
  );
}
