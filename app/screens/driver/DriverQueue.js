import { useTranslation } from 'react-i18next';
import { DRIVER_FIX_STALE_MS } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import LocationHint from '../../components/LocationHint';
import MovingCar from '../../components/map/MovingCar';
import RegionMap from '../../components/map/RegionMap';
import MapScreen from '../../components/MapScreen';
import { Details } from '../../components/Panel';
import Row from '../../components/Row';
import useServerNow from '../../hooks/useServerNow';
import { dotted } from '../../locales/format';
import { useSetOnline } from '../../services/driver.service';
import { useCar } from '../../stores/car';
import { useConnection } from '../../stores/connection';
import { useRegion, withinBounds } from '../../stores/region';
import AlertsWarning from '../meeting/AlertsWarning';
import SoundTest from '../meeting/SoundTest';
import BatteryHint from '../phone/BatteryHint';
import DutyPill from './DutyPill';
import Earnings from './Earnings';
import OfferUnconfirmed from './OfferUnconfirmed';

/** Why no orders are coming, or null when they can. */
function useObstacle(driver) {
  const live = useConnection((connection) => connection.live);
  const fix = useCar((car) => car.fix);
  const region = useRegion();
  const now = useServerNow(5000);
  if (!driver.online) return driver.offlineReason ?? 'offline';
  if (!live) return 'no_connection';
  if (driver.tariffs.length === 0) return 'no_tariffs';
  if (!fix || now - fix.seenAt > DRIVER_FIX_STALE_MS) return 'no_position';
  return region && !withinBounds(region, fix) ? 'outside' : null;
}

function Standing({ driver }) {
  const { t } = useTranslation();
  const obstacle = useObstacle(driver);
  return (
    <>
      <AppText testID="driver-standing" role="heading" size="title" bold>
        {t(obstacle ? 'driver.notReceiving' : 'driver.receiving')}
      </AppText>
      <AppText size="small" tone="muted">
        {obstacle
          ? t(`driver.obstacle.${obstacle}`)
          : dotted(...driver.tariffs.map((code) => t(`tariff.name.${code}`)))}
      </AppText>
      {obstacle === 'no_position' && <LocationHint />}
    </>
  );
}

function OwnCarMap() {
  const fix = useCar((car) => car.fix);
  return (
    <RegionMap frame={fix && [fix]}>
      <MovingCar />
    </RegionMap>
  );
}

export default function DriverQueue({ driver }) {
  const { t } = useTranslation();
  const toggle = useSetOnline();
  return (
    <MapScreen
      testID="screen-DriverQueue"
      aboveTabs
      fold={{ stage: driver.online }}
      map={<OwnCarMap />}
      topControls={<DutyPill online={driver.online} />}
      mapControl={
        <Row>
          {driver.online && <AlertsWarning />}
          <SoundTest />
        </Row>
      }
      footer={
        <Button
          kind={driver.online ? 'outline' : 'primary'}
          icon="power"
          label={t(driver.online ? 'driver.goOffline' : 'driver.goOnline')}
          onPress={() => toggle.run(!driver.online)}
          {...toggle.state}
        />
      }
    >
      <OfferUnconfirmed />
      <Standing driver={driver} />
      {driver.online && <BatteryHint />}
      <Details>
        <Earnings />
      </Details>
    </MapScreen>
  );
}
