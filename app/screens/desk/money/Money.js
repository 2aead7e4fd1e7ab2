import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import Screen from '../../../components/Screen';
import { useMoney } from '../../../services/desk/money.service';
import { amount, number, person } from '../parts/columns';
import DayRange, { thisWeek } from '../parts/DayRange';
import { formatDays } from '../parts/format';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';
import Payments from './Payments';

/** A debt and a credit get a column each, so that nobody has to read a minus. */
const withSides = (row) => ({
  ...row,
  firmOwes: Math.max(0, row.owed),
  driverOwes: Math.max(0, -row.owed),
});
const sumOf = (rows, field) => rows.reduce((sum, row) => sum + row[field], 0);

export default function Money() {
  const { t } = useTranslation();
  const open = useOpen();
  const [days, setDays] = useState(thisWeek);
  const query = useMoney(days);
  const rows = query.data?.items.map(withSides);
  const total = rows && {
    ...query.data.total,
    name: t('earnings.total'),
    firmOwes: sumOf(rows, 'firmOwes'),
    driverOwes: sumOf(rows, 'driverOwes'),
  };
  const owing = (title, field, tone) =>
    amount(title, field, { tone: (row) => row[field] > 0 && tone });
  return (
    <Screen tab title={t('desk.money.title')}>
      <DayRange days={days} onChange={setDays} />
      <Table
        id="money"
        title={t('desk.money.byDriver', { days: formatDays(days) })}
        about={t('desk.money.about')}
        query={query}
        rows={rows}
        total={total}
        columns={[
          person(t('role.driver'), (row) => row),
          number(t('desk.money.trips'), 'trips'),
          amount(t('desk.money.cash'), 'cash', { width: 1.6 }),
          amount(t('desk.money.bonuses'), 'bonuses'),
          amount(t('desk.money.commission'), 'commission'),
          amount(t('desk.money.paidOut'), 'paidOut'),
          amount(t('desk.money.paidIn'), 'paidIn'),
          amount(t('desk.money.held'), 'held'),
          owing(t('desk.money.firmOwes'), 'firmOwes', 'accent'),
          owing(t('desk.money.driverOwes'), 'driverOwes', 'danger'),
        ]}
        empty={t('desk.money.noWork')}
        onOpen={({ id }) => open.driver(id, { toPay: true })}
      />
      <Payments filter={days} />
    </Screen>
  );
}
