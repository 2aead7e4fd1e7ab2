import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { MAX_LENGTH } from '../../../rules/limits';
import { isActive } from '../../../rules/order-states';
import RoundAction from '../../components/RoundAction';
import Row from '../../components/Row';
import { goHome } from '../../services/navigation';
import { showNotice } from '../../stores/notice';
import { currentOrder, dismissOrder } from '../../stores/order';
import { planRepeat } from '../../stores/plan';

/** The note, the comment and the stops were about the way there. */
const wayBack = (order) => ({
  ...order,
  pickup: order.endedEarlyAt ?? order.destination,
  destination: order.pickup,
  stops: [],
  pickupNote: '',
  wishes: { ...order.wishes, comment: '' },
});

function templateLike({ pickup, destination, stops, tariff, wishes, payment }) {
  const name = [...destination.label].slice(0, MAX_LENGTH.templateName).join('').trim();
  return { name, pickup, destination, stops, tariff, wishes, payment };
}

export default function PastOrderActions({ order }) {
  const { t } = useTranslation();
  const navigation = useNavigation();

  function planOnHome(trip) {
    if (isActive(currentOrder()?.status)) return showNotice({ text: t('history.orderUnderWay') });
    dismissOrder();
    planRepeat(trip);
    goHome();
  }

  return (
    <Row>
      <RoundAction icon="repeat" label={t('history.repeat')} onPress={() => planOnHome(order)} />
      <RoundAction
        icon="return-down-back"
        label={t('history.return')}
        onPress={() => planOnHome(wayBack(order))}
      />
      <RoundAction
        icon="bookmark"
        label={t('history.saveTemplate')}
        onPress={() => navigation.navigate('TemplateEditor', { template: templateLike(order) })}
      />
    </Row>
  );
}
