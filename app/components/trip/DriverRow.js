import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { formatCar, formatTenths } from '../../locales/format';
import AppText from '../AppText';
import Avatar from '../Avatar';
import Icon from '../Icon';
import Row from '../Row';
import Stack from '../Stack';
import Plate from './Plate';

/** The driver and the car. */
export default function DriverRow({ driver, withPlate = true }) {
  const { t } = useTranslation();
  return (
    <Row testID="driver-card">
      <Avatar name={driver.name} />
      <Stack grow gap="xxs">
        <Row gap="xs">
          <AppText bold lines={1}>
            {driver.name}
          </AppText>
          <Icon name={driver.favourite ? 'heart' : 'star'} size="smallIcon" />
          <AppText size="small" style={styles.rating}>
            {driver.ratingAvg ? formatTenths(driver.ratingAvg) : t('driver.unrated')}
          </AppText>
        </Row>
        <Row spread>
          <AppText size="caption" tone="muted" lines={3}>
            {formatCar(driver)}
          </AppText>
          {withPlate && <Plate plate={driver.plate} />}
        </Row>
      </Stack>
    </Row>
  );
}

const styles = StyleSheet.create({ rating: { flexShrink: 0 } });
