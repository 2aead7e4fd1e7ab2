import { useTranslation } from 'react-i18next';
import EmptyState from '../../components/EmptyState';
import QueryList from '../../components/QueryList';
import Screen from '../../components/Screen';
import AppText from '../../components/AppText';
import { formatDateTime } from '../../locales/format';
import { usePastChat } from '../../services/chat.service';
import Bubble from './Bubble';

/** The chat of an order that has ended, for its passenger to read. */
export default function PastChat({ route }) {
  const { t } = useTranslation();
  const { order } = route.params;
  const query = usePastChat(order.id);
  return (
    <Screen
      fixed
      title={order.driver?.name || t('chat.title')}
      subtitle={
        <AppText size="caption" tone="muted">
          {formatDateTime(order.createdAt)}
        </AppText>
      }
    >
      <QueryList
        query={query}
        renderRow={(message) => (
          <Bubble
            message={message}
            pickup={order.pickup}
            seen={message.seq <= query.data.otherReadSeq}
          />
        )}
        ItemSeparatorComponent={null}
        empty={<EmptyState icon="chatbubbles" title={t('chat.wasEmpty')} />}
      />
    </Screen>
  );
}
