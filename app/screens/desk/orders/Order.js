import { useTranslation } from 'react-i18next';
import { isActive } from '../../../../rules/order-states';
import { WISH_TOGGLES } from '../../../../rules/vocabulary';
import Card from '../../../components/Card';
import FailureHint from '../../../components/FailureHint';
import CarMarker from '../../../components/map/CarMarker';
import { MapLine } from '../../../components/map/MapCanvas';
import RegionMap from '../../../components/map/RegionMap';
import TripMap from '../../../components/map/TripMap';
import RouteCard from '../../../components/trip/RouteCard';
import StatusTag from '../../../components/trip/StatusTag';
import { colors, sizes } from '../../../constants/theme';
import { dotted, formatTrip } from '../../../locales/format';
import { useDeskOrder, useNow } from '../../../services/desk/orders.service';
import HelpRequest from '../decide/HelpRequest';
import { disputeColumns } from '../decide/disputeColumns';
import { ratingColumn } from '../drivers/Ratings';
import { moment, number, person, text } from '../parts/columns';
import Facts from '../parts/Facts';
import { formatMoment } from '../parts/format';
import Loaded from '../parts/Loaded';
import MapPage from '../parts/MapPage';
import Table from '../parts/Table';
import OrderChat from './OrderChat';
import { orderColumns } from './orderColumns';
import OrderDecision from './OrderDecision';
import OrderPeople from './OrderPeople';

/** The planned route, with the car's real track dotted over it. */
function OrderMap({ order }) {
  const car = useNow().data?.cars.find(({ orderId }) => orderId === order.id);
  if (!order.destination?.label) return <RegionMap />; // A deleted account's places are erased.
  return (
    <TripMap trip={order} route={order.route} alsoShow={isActive(order.status) ? [] : order.track}>
      <MapLine dotted points={order.track} color={colors.text} width={sizes.stroke} />
      {car?.location && <CarMarker at={car.location} />}
    </TripMap>
  );
}

function factsOf(t) {
  const { status, fare } = orderColumns(t);
  const wishesOf = ({ wishes, pickupNote }) =>
    dotted(
      ...WISH_TOGGLES.map((wish) => wishes?.[wish] && t(`wishes.name.${wish}`)),
      wishes?.comment,
      pickupNote,
    );
  return [
    fare,
    number(t('desk.money.cash'), 'cashDue'),
    number(t('desk.money.bonuses'), 'bonusApplied'),
    number(t('desk.money.commission'), (order) => order.status === 'completed' && order.commission),
    status.under,
    person(t('desk.order.rider'), 'forOther'),
    text(t('desk.order.sms'), ({ smsStatus }) => smsStatus === 'failed' && t('order.smsFailed'), {
      tone: () => 'danger',
    }),
    text(t('wishes.title'), wishesOf),
    ...disputeColumns(t, ({ hold }) => hold),
    ratingColumn(t, ({ rating }) => rating),
  ];
}

function OrderPage({ order, query }) {
  const { t } = useTranslation();
  const eventOf = ({ event }) => t(`desk.event.${event}`);
  return (
    <MapPage
      title={formatMoment(order.createdAt)}
      action={<StatusTag status={order.status} />}
      map={<OrderMap order={order} />}
      below={
        <>
          {order.help.map((request) => (
            <HelpRequest key={request.id} request={request} />
          ))}
          <OrderChat order={order} />
          <OrderDecision order={order} />
          <Table
            id="history"
            title={t('desk.order.history')}
            rows={order.history}
            columns={[
              text(t('desk.column.what'), eventOf, { under: moment(t('desk.column.time'), 'at') }),
              person(t('desk.column.who'), 'by'),
            ]}
          />
        </>
      }
    >
      <FailureHint query={query} />
      {order.destination?.label ? <RouteCard trip={order} summary={formatTrip(order)} /> : null}
      <OrderPeople order={order} />
      <Card testID="order-facts">
        <Facts columns={factsOf(t)} row={order} />
      </Card>
    </MapPage>
  );
}

export default function Order({ route }) {
  const query = useDeskOrder(route.params.id);
  return (
    <Loaded query={query}>
      {(order) => <OrderPage key={order.id} order={order} query={query} />}
    </Loaded>
  );
}
