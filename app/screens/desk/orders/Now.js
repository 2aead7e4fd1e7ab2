import { useTranslation } from 'react-i18next';
import { CAR_STATES } from '../../../../rules/desk';
import { dotted, formatMinutes } from '../../../locales/format';
import { useNow } from '../../../services/desk/orders.service';
import { carColumns } from '../drivers/driverColumns';
import { person, text } from '../parts/columns';
import MapPage from '../parts/MapPage';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';
import FleetMap, { CAR_TONES } from './FleetMap';
import { orderColumns } from './orderColumns';

const MINUTE_MS = 60_000;

function waitColumn(t, now) {
  const tone = ({ overdue, smsStatus }) => (overdue || smsStatus === 'failed') && 'danger';
  const remark = ({ waitingSince, overdue, smsStatus }) =>
    dotted(
      formatMinutes(Math.floor((Date.parse(now) - Date.parse(waitingSince)) / MINUTE_MS)),
      overdue && t('desk.now.overdue'),
      smsStatus === 'failed' && t('desk.now.smsFailed'),
    );
  return { ...orderColumns(t).status, tone, under: text(t('desk.now.waiting'), remark, { tone }) };
}

function Cars({ cars }) {
  const { t } = useTranslation();
  const open = useOpen();
  const stateName = (state) => t(`desk.now.car.${state}`);
  const countOf = (state) => cars.filter((car) => car.state === state).length;
  return (
    <Table
      id="cars"
      title={t('desk.now.cars')}
      about={dotted(...CAR_STATES.map((state) => `${stateName(state)}: ${countOf(state)}`))}
      rows={cars}
      columns={[
        person(t('role.driver'), (car) => car),
        ...carColumns(t),
        text(t('desk.column.state'), ({ state }) => stateName(state), {
          width: 1.3,
          tone: ({ state }) => CAR_TONES[state],
        }),
      ]}
      empty={t('desk.now.noCars')}
      onOpen={({ id, orderId }) => (orderId ? open.order(orderId) : open.driver(id))}
    />
  );
}

export default function Now() {
  const { t } = useTranslation();
  const open = useOpen();
  const query = useNow();
  const { now, cars, orders, unserved } = query.data ?? {};
  const { created, passenger, route, driver, fare } = orderColumns(t);
  const onOpen = ({ id }) => open.order(id);
  return (
    <MapPage
      tab
      title={t('desk.now.title')}
      map={<FleetMap cars={cars} orders={orders} />}
      below={cars && <Cars cars={cars} />}
    >
      {unserved?.length > 0 && (
        <Table
          id="unserved"
          title={t('desk.now.unserved')}
          about={t('desk.now.unservedText')}
          rows={unserved}
          columns={[created, passenger, route, fare]}
          onOpen={onOpen}
        />
      )}
      <Table
        id="active"
        title={t('desk.now.orders')}
        query={query}
        rows={orders}
        columns={[waitColumn(t, now), passenger, route, driver, fare]}
        empty={t('desk.now.noOrders')}
        onOpen={onOpen}
      />
    </MapPage>
  );
}
