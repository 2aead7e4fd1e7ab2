import { useTranslation } from 'react-i18next';
import Card from '../../../components/Card';
import Screen from '../../../components/Screen';
import { useDriver } from '../../../services/desk/people.service';
import DriverAccount from '../money/DriverAccount';
import Payments from '../money/Payments';
import OrdersTable from '../orders/OrdersTable';
import Facts from '../parts/Facts';
import { nameOf } from '../parts/format';
import Loaded from '../parts/Loaded';
import SideBySide from '../parts/SideBySide';
import { driverColumns } from './driverColumns';
import Ratings from './Ratings';
import { Approval, Suspension } from './Standing';

export default function Driver({ route }) {
  const { t } = useTranslation();
  const { id } = route.params;
  return (
    <Loaded query={useDriver(id)}>
      {(driver) => {
        const standing = (
          <SideBySide key="standing">
            <Approval driver={driver} />
            {driver.state !== 'suspended' && <Suspension driver={driver} />}
          </SideBySide>
        );
        const account = <DriverAccount key="account" driver={driver} />;
        return (
          <Screen key={id} title={nameOf(driver)}>
            <Card testID="driver-facts">
              <Facts columns={driverColumns(t)} row={driver} />
            </Card>
            {route.params.toPay ? [account, standing] : [standing, account]}
            <Payments filter={{ driverId: id }} />
            <Ratings driverId={id} />
            <OrdersTable driverId={id} />
          </Screen>
        );
      }}
    </Loaded>
  );
}
