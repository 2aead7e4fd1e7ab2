import { useTranslation } from 'react-i18next';
import { formatPhone } from '../../../../rules/phone';
import Card from '../../../components/Card';
import Icon from '../../../components/Icon';
import ListRow from '../../../components/ListRow';
import { dotted, formatCar, unbroken } from '../../../locales/format';
import { nameOf } from '../parts/format';
import useOpen from '../parts/useOpen';

function Person({ person, role, icon, more = [], onOpen }) {
  return (
    <ListRow
      icon={icon}
      title={nameOf(person)}
      detail={dotted(
        role,
        person.name && person.phone && unbroken(formatPhone(person.phone)),
        ...more,
      )}
      end={person.phone && <Icon name="chevron-forward" tone="muted" />}
      onPress={person.phone ? () => onOpen(person.id) : undefined}
    />
  );
}

export default function OrderPeople({ order: { passenger, driver } }) {
  const { t } = useTranslation();
  const open = useOpen();
  return (
    <Card kind="navy" slim>
      <Person person={passenger} role={t('role.passenger')} icon="person" onOpen={open.passenger} />
      {driver && (
        <Person
          person={driver}
          role={t('role.driver')}
          icon="car"
          more={driver.plate ? [formatCar(driver), unbroken(driver.plate)] : []}
          onOpen={open.driver}
        />
      )}
    </Card>
  );
}
