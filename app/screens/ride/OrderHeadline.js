import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import AppText from '../../components/AppText';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import StatusTag from '../../components/trip/StatusTag';
import useNarrow from '../../hooks/useNarrow';
import { titleOf } from '../../services/orderNews';
import { useCar } from '../../stores/car';

export const useEtaMin = (order) => useCar(({ fix }) => fix?.etaMin) ?? order.etaMin;

export default function OrderHeadline({ order }) {
  const { t } = useTranslation();
  const etaMin = useEtaMin(order);
  const narrow = useNarrow();
  const { status } = order;
  const counting = etaMin != null && (status === 'assigned' || status === 'in_progress');
  return (
    <Row spread wrap gap="xs">
      <AppText testID="order-headline" role="heading" size={narrow ? 'heading' : 'title'} bold>
        {counting ? t(`order.eta.${status}`, { minutes: etaMin }) : titleOf(order)}
      </AppText>
      <Stack testID="order-status" style={styles.tag}>
        <StatusTag status={status} />
      </Stack>
    </Row>
  );
}

const styles = StyleSheet.create({ tag: { flexShrink: 0 } });
