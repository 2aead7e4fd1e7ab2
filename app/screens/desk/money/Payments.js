import { useTranslation } from 'react-i18next';
import { usePayments } from '../../../services/desk/money.service';
import { moment, number, person, text } from '../parts/columns';
import Table from '../parts/Table';

export default function Payments({ filter }) {
  const { t } = useTranslation();
  const amountIf =
    (wanted) =>
    ({ direction, amount }) =>
      direction === wanted && amount;
  return (
    <Table
      id="payments"
      title={t('desk.money.payments')}
      query={usePayments(filter)}
      columns={[
        moment(t('desk.column.time'), 'createdAt'),
        person(t('role.driver'), 'driver'),
        text(t('desk.column.remark'), 'note', { width: 3 }),
        number(t('desk.money.paidOut'), amountIf('out')),
        number(t('desk.money.paidIn'), amountIf('in')),
      ]}
      empty={t('desk.money.noPayments')}
    />
  );
}
