import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { colors, radius, sizes, space } from '../../constants/theme';
import { formatCar, formatTenths } from '../../locales/format';
import AppText from '../AppText';
import Avatar from '../Avatar';
import Icon from '../Icon';
import Row from '../Row';
import Stack from '../Stack';

function Plate({ plate }) {
  const { t } = useTranslation();
  const [province, ...rest] = plate.split(' ');
  return (
    <Row
      gap="xs"
      accessible
      role="img"
      aria-label={t('driver.plateIs', { plate })}
      style={styles.plate}
    >
      <AppText size="small" tone="background" bold>
        {province}
      </AppText>
      <View style={styles.rule} />
      <AppText size="small" tone="background" bold>
        {rest.join(' ')}
      </AppText>
    </Row>
  );
}

/** The driver and the car. */
export default function DriverRow({ driver }) {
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
          <Plate plate={driver.plate} />
        </Row>
      </Stack>
    </Row>
  );
}

const styles = StyleSheet.create({
  rating: { flexShrink: 0 },
  plate: {
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.tag,
    backgroundColor: colors.text,
  },
  rule: { width: sizes.line, alignSelf: 'stretch', backgroundColor: colors.background },
});
