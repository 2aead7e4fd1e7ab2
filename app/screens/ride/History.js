import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { isActive } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Card from '../../components/Card';
import EmptyState from '../../components/EmptyState';
import QueryList from '../../components/QueryList';
import Row from '../../components/Row';
import Screen from '../../components/Screen';
import RouteLines from '../../components/trip/RouteLines';
import Stars from '../../components/trip/Stars';
import StatusTag from '../../components/trip/StatusTag';
import { space } from '../../constants/theme';
import { formatDateTime, formatMoney } from '../../locales/format';
import { goHome } from '../../services/navigation';
import { useOrderHistory } from '../../services/orders.service';

function HistoryEntry({ order, onPress }) {
  const { t } = useTranslation();
  const charged = order.status === 'completed' || isActive(order.status);
  return (
    <Card testID="past-order" onPress={onPress} style={styles.entry}>
      <Row spread>
        <StatusTag status={order.status} />
        {charged && <AppText bold>{formatMoney(order.fareFinal ?? order.fareEstimate)}</AppText>}
      </Row>
      <RouteLines trip={order} />
      {order.endedEarlyAt && (
        <AppText size="small" tone="accent" lines={2}>
          {t('history.endedEarlyAt', { place: order.endedEarlyAt.label })}
        </AppText>
      )}
      <Row spread>
        <AppText size="caption" tone="muted">
          {formatDateTime(order.createdAt)}
        </AppText>
        {order.rating && <Stars value={order.rating.stars} />}
      </Row>
    </Card>
  );
}

export default function History({ navigation }) {
  const { t } = useTranslation();
  const open = ({ id, status }) =>
    isActive(status) ? goHome() : navigation.navigate('PastOrder', { id });
  return (
    <Screen tab fixed title={t('history.title')}>
      <QueryList
        query={useOrderHistory()}
        renderRow={(order) => <HistoryEntry order={order} onPress={() => open(order)} />}
        ItemSeparatorComponent={null}
        empty={<EmptyState icon="time" title={t('history.empty')} text={t('history.emptyText')} />}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ entry: { marginBottom: space.md } });
