import { useTranslation } from 'react-i18next';
import { usePayments } from '../../../services/desk/money.service';
import { amount, moment, person, text } from '../parts/columns';
import Table from '../parts/Table';

export default function Payments({ filter }) {
  const { t } = useTranslation();
  const amountIf = (wanted) => (payment) => payment.direction === wanted && payment.amount;
  return (
    <Table
      id="payments"
      title={t('desk.money.payments')}
      query={usePayments(filter)}
      columns={[
        moment(t('desk.column.time'), 'createdAt'),
        person(t('role.driver'), 'driver'),
        text(t('desk.column.remark'), 'note', { width: 3 }),
        amount(t('desk.money.paidOut'), amountIf('out')),
        amount(t('desk.money.paidIn'), amountIf('in')),
      ]}
      empty={t('desk.money.noPayments')}
    />
  );
}
