import { useTranslation } from 'react-i18next';
import Card from '../../components/Card';
import FailureHint from '../../components/FailureHint';
import ListRow from '../../components/ListRow';
import Segments from '../../components/Segments';
import { useChoosePhonePrivacy, usePhonePrivacy } from '../../services/meeting.service';
import { useIsDriver } from '../../stores/session';

const LABELS = { hidden: 'contact.no', except_lady: 'contact.exceptLady', shown: 'contact.yes' };

/** The setting in Profile: whether an order's other side sees this user's phone. */
export default function PhonePrivacy() {
  const { t } = useTranslation();
  const isDriver = useIsDriver();
  const query = usePhonePrivacy();
  const { run, state } = useChoosePhonePrivacy();
  const field = isDriver ? 'toPassengers' : 'toDrivers';
  const values = isDriver ? ['hidden', 'except_lady', 'shown'] : ['hidden', 'shown'];
  const title = t(isDriver ? 'contact.phoneToPassengers' : 'contact.phoneToDrivers');
  const chosen = query.data?.[field];
  return (
    <Card kind="navy" testID="phone-privacy">
      <ListRow icon="call" title={title} detail={t('contact.onlyDuringOrder')} />
      <Segments
        label={title}
        options={values.map((value) => ({ value, label: t(LABELS[value]) }))}
        value={chosen === 'unasked' ? 'hidden' : chosen}
        disabled={state.disabled || !chosen}
        onChange={(value) => run({ [field]: value })}
      />
      <FailureHint query={query} />
    </Card>
  );
}
