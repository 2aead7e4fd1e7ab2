import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import AppText from '../../components/AppText';
import Row from '../../components/Row';
import Tag from '../../components/Tag';
import { colors, radius, sizes } from '../../constants/theme';
import useServerNow from '../../hooks/useServerNow';
import { withdrawOffer } from '../../stores/offer';

export default function OfferCountdown({ offer: { order, expiresAt, offerMs } }) {
  const { t } = useTranslation();
  useServerNow(200);
  const left = Math.max(0, expiresAt - Date.now());
  useEffect(() => void (left === 0 && withdrawOffer({ orderId: order.id })), [left, order.id]);
  return (
    <>
      <Row spread>
        <Tag label={t(`tariff.name.${order.tariff}`)} />
        <AppText role="timer" bold>
          {t('driver.secondsLeft', { seconds: Math.ceil(left / 1000) })}
        </AppText>
      </Row>
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${(100 * left) / offerMs}%` }]} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  track: {
    height: sizes.stroke,
    overflow: 'hidden',
    borderRadius: radius.round,
    backgroundColor: colors.border,
  },
  bar: { height: sizes.stroke, backgroundColor: colors.accent },
});
