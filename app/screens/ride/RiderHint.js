import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { allows } from '../../../rules/order-states';
import { formatPhone } from '../../../rules/phone';
import Hint from '../../components/Hint';
import RoundButton from '../../components/RoundButton';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import { dotted, unbroken } from '../../locales/format';
import { call } from '../../services/otherApps';
import { currentOrder } from '../../stores/order';
import { matterOf } from '../../stores/orderMatters';

function CorrectButton({ orderId, forOther }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const open = () =>
    navigation.navigate('EditRider', {
      orderId,
      forOther,
      matter: matterOf(currentOrder(), 'editWishes'),
    });
  return <RoundButton icon="pencil" label={t('rider.correct')} onPress={open} />;
}

/** Who rides, and a button to call them. Given the whole order, it also offers a correction. */
export default function RiderHint({ id, status, forOther, smsStatus }) {
  const { t } = useTranslation();
  if (!forOther) return null;
  const failed = smsStatus === 'failed';
  const rider = t('order.rider', {
    name: forOther.name,
    phone: unbroken(formatPhone(forOther.phone)),
  });
  return (
    <Row>
      <Stack grow>
        {' '}
        <Hint
          icon={failed ? 'alert-circle' : 'call'}
          tone={failed ? 'danger' : undefined}
          text={
            failed
              ? t('order.smsFailed')
              : dotted(rider, smsStatus === 'sent' && t('order.smsSent'))
          }
          action={t('order.call')}
          onPress={() => call(forOther.phone)}
        />
      </Stack>
      {allows(status, 'editRider') && <CorrectButton orderId={id} forOther={forOther} />}
    </Row>
  );
}
