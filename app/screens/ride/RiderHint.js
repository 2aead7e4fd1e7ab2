import { useTranslation } from 'react-i18next';
import { formatPhone } from '../../../rules/phone';
import Hint from '../../components/Hint';
import { dotted, unbroken } from '../../locales/format';
import { call } from '../../services/otherApps';

/** Who rides, on an order for someone else, and a button to call them. */
export default function RiderHint({ forOther, smsStatus }) {
  const { t } = useTranslation();
  if (!forOther) return null;
  const failed = smsStatus === 'failed';
  const rider = t('order.rider', {
    name: forOther.name,
    phone: unbroken(formatPhone(forOther.phone)),
  });
  return (
    <Hint
      icon={failed ? 'alert-circle' : 'call'}
      tone={failed ? 'danger' : undefined}
      text={
        failed ? t('order.smsFailed') : dotted(rider, smsStatus === 'sent' && t('order.smsSent'))
      }
      action={t('order.call')}
      onPress={() => call(forOther.phone)}
    />
  );
}
