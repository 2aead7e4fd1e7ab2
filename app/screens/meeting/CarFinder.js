import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { headingBetween, metresBetween } from '../../../rules/geo';
import { boardingPointOf, isCoarse, MEETING_WITHIN_M } from '../../../rules/meeting';
import AppText from '../../components/AppText';
import Icon from '../../components/Icon';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import Plate from '../../components/trip/Plate';
import { formatDistance } from '../../locales/format';
import { useCar } from '../../stores/car';
import { ageOf, useLocation } from '../../stores/location';
import useCarSilence from './useCarSilence';

const DIRECTIONS = [
  'meeting.direction.n',
  'meeting.direction.ne',
  'meeting.direction.e',
  'meeting.direction.se',
  'meeting.direction.s',
  'meeting.direction.sw',
  'meeting.direction.w',
  'meeting.direction.nw',
];
/** Closer than this, the error of two positions is as large as the distance between them. */
const BESIDE_M = 15;
const OWN_FIX_OLD_MS = 30_000;

/** Whether it is time to look for the car. */
export const useIsCarNear = (order) =>
  useCar(({ fix }) => {
    if (order.status !== 'assigned') return order.status === 'arrived';
    return Boolean(fix) && metresBetween(fix, boardingPointOf(order)) <= MEETING_WITHIN_M;
  });

/** North is up, as on the map. It shows nothing unless both positions can be trusted. */
function WayToCar({ order }) {
  const { t } = useTranslation();
  const car = useCar(({ fix }) => fix);
  const me = useLocation(({ fix }) => fix);
  const isSilent = useCarSilence(order) > 0;
  if (!car || isSilent || !me || isCoarse(me) || ageOf(me) > OWN_FIX_OLD_MS) return null;

  const metres = metresBetween(me, car);
  const heading = headingBetween(me, car);
  const isBeside = metres < BESIDE_M;
  return (
    <Stack grow testID="way-to-car" style={styles.way}>
      <Row gap="xs">
        {!isBeside && (
          <View style={{ transform: [{ rotate: `${Math.round(heading)}deg` }] }}>
            <Icon name="arrow-up" />
          </View>
        )}
        <AppText bold>{formatDistance(metres)}</AppText>
      </Row>
      <AppText size="caption" tone="muted" centred>
        {isBeside ? t('meeting.beside') : t(DIRECTIONS[Math.round(heading / 45) % 8])}
      </AppText>
    </Stack>
  );
}

/** The plate, large enough to read at arm's length, and where the car is from the passenger. */
export default function CarFinder({ order }) {
  return (
    <Row wrap testID="car-finder" style={styles.finder}>
      <Plate large plate={order.driver.plate} />
      {!order.forOther && <WayToCar order={order} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  finder: { justifyContent: 'center' },
  way: { alignItems: 'center', minWidth: '25%' },
});
