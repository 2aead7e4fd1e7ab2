import { useTranslation } from 'react-i18next';
import { useOrders } from '../../../services/desk/orders.service';
import Table from '../parts/Table';
import useOpen from '../parts/useOpen';
import { orderColumns } from './orderColumns';

/** The orders of one passenger or driver, or of everyone, newest first. */
export default function OrdersTable({ passengerId, driverId }) {
  const { t } = useTranslation();
  const open = useOpen();
  const { created, status, passenger, route, driver, fare } = orderColumns(t);
  return (
    <Table
      id="orders"
      title={t('desk.order.all')}
      query={useOrders({ passengerId, driverId })}
      columns={[
        created,
        status,
        !passengerId && passenger,
        route,
        !driverId && driver,
        fare,
      ].filter(Boolean)}
      empty={t('desk.order.none')}
      onOpen={({ id }) => open.order(id)}
    />
  );
}
