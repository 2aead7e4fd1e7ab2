import { useTranslation } from 'react-i18next';
import { MAX_AMOUNT } from '../../../../rules/amount';
import Card from '../../../components/Card';
import Screen from '../../../components/Screen';
import { formatMoney } from '../../../locales/format';
import { giveGoodwill, setBlocked, usePassenger } from '../../../services/desk/people.service';
import OrdersTable from '../orders/OrdersTable';
import { number, person } from '../parts/columns';
import Facts from '../parts/Facts';
import { amountField, noteField } from '../parts/fields';
import Form from '../parts/Form';
import { nameOf } from '../parts/format';
import Loaded from '../parts/Loaded';
import SideBySide from '../parts/SideBySide';
import { passengerColumns } from './passengerColumns';

function Goodwill({ passenger }) {
  const { t } = useTranslation();
  const ask = ({ amount }) => ({
    title: t('desk.passengers.giveTitle', { amount: formatMoney(amount) }),
    text: nameOf(passenger),
  });
  return (
    <Form
      id="goodwill"
      title={t('desk.passengers.goodwill')}
      about={t('desk.passengers.goodwillText')}
      fields={[
        amountField('amount', t('desk.column.amount'), { max: MAX_AMOUNT.goodwill }),
        noteField(),
      ]}
      actions={[
        { label: t('desk.passengers.give'), ask, save: (gift) => giveGoodwill(passenger.id, gift) },
      ]}
    />
  );
}

function Blocking({ passenger }) {
  const { t } = useTranslation();
  const blocked = !passenger.blocked;
  const label = t(blocked ? 'desk.passengers.block' : 'desk.passengers.unblock');
  return (
    <Form
      id="blocking"
      title={label}
      about={t('desk.passengers.blockText')}
      fields={[noteField()]}
      actions={[
        {
          label,
          kind: blocked ? 'danger' : 'outline',
          ask: () => ({ title: `${label}: ${nameOf(passenger)}?` }),
          save: ({ note }) => setBlocked(passenger.id, { blocked, note }),
        },
      ]}
    />
  );
}

export default function Passenger({ route }) {
  const { t } = useTranslation();
  const { id } = route.params;
  const facts = [
    ...passengerColumns(t),
    number(t('desk.money.trips'), 'trips'),
    person(t('desk.passengers.invitedBy'), 'invitedBy'),
  ];
  return (
    <Loaded query={usePassenger(id)}>
      {(passenger) => (
        <Screen key={id} title={nameOf(passenger)}>
          <Card testID="passenger-facts">
            <Facts columns={facts} row={passenger} />
          </Card>
          <SideBySide>
            <Goodwill passenger={passenger} />
            <Blocking passenger={passenger} />
          </SideBySide>
          <OrdersTable passengerId={id} />
        </Screen>
      )}
    </Loaded>
  );
}
