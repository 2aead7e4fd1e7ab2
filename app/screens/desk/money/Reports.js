import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import Screen from '../../../components/Screen';
import Segments from '../../../components/Segments';
import { useReport } from '../../../services/desk/money.service';
import OrdersTable from '../orders/OrdersTable';
import { amount, number, period, tenths } from '../parts/columns';
import DayRange, { thisWeek } from '../parts/DayRange';
import { formatDay, formatDays } from '../parts/format';
import Table from '../parts/Table';

const VIEWS = { day: 'desk.reports.byDay', hour: 'desk.reports.byHour', orders: 'desk.order.all' };
const PERIOD_NAMES = { day: formatDay, hour: (hour) => `${hour}:00–${hour}:59` };

function Report({ days, by }) {
  const { t } = useTranslation();
  const query = useReport(days, by);
  const periodOf = (row) => (row.period ? PERIOD_NAMES[by](row.period) : t('earnings.total'));
  return (
    <Table
      id="report"
      title={`${t(VIEWS[by])}, ${formatDays(days)}`}
      query={query}
      rows={query.data?.items.filter(({ orders, trips }) => orders + trips > 0)}
      total={query.data?.total}
      columns={[
        period(t('desk.column.time'), periodOf),
        number(t('desk.reports.orders'), 'orders', { width: 1.2 }),
        number(t('desk.order.byPhone'), 'byPhone'),
        number(t('desk.reports.unserved'), 'unserved', {
          tone: ({ unserved }) => unserved > 0 && 'danger',
        }),
        number(t('desk.reports.cancelled'), 'cancelled'),
        tenths(t('desk.reports.wait'), ({ waitSeconds }) => waitSeconds && waitSeconds / 60),
        number(t('desk.money.trips'), 'trips'),
        amount(t('desk.reports.takings'), 'takings', { width: 1.6 }),
        amount(t('desk.reports.inBonuses'), 'bonuses'),
        amount(t('desk.money.commission'), 'commission'),
      ]}
      empty={t('desk.reports.none')}
    />
  );
}

export default function Reports() {
  const { t } = useTranslation();
  const [days, setDays] = useState(thisWeek);
  const [view, setView] = useState('day');
  return (
    <Screen tab title={t('desk.reports.title')}>
      <Segments
        label={t('desk.reports.title')}
        options={Object.entries(VIEWS).map(([value, words]) => ({ value, label: t(words) }))}
        value={view}
        onChange={setView}
      />
      {view === 'orders' ? (
        <OrdersTable />
      ) : (
        <>
          <DayRange days={days} onChange={setDays} />
          <Report days={days} by={view} />
        </>
      )}
    </Screen>
  );
}
