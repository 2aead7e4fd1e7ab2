import { useTranslation } from 'react-i18next';
import { formatPhone } from '../../../rules/phone';
import Card from '../../components/Card';
import ListRow from '../../components/ListRow';
import { call } from '../../services/otherApps';
import { useRegion } from '../../stores/region';

/** The firm's name and phone, as far as the operator has set them. */
export default function FirmContact() {
  const { t } = useTranslation();
  const { name, phone } = useRegion()?.firm ?? {};
  if (!name && !phone) return null;
  return (
    <Card kind="navy" slim>
      <ListRow
        testID="firm"
        icon={phone ? 'call' : 'business'}
        title={name ?? t('signIn.callUs')}
        detail={phone && formatPhone(phone)}
        onPress={phone ? () => call(phone) : undefined}
      />
    </Card>
  );
}
