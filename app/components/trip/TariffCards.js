import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { colors, FOUR_ABREAST_SCALE, radius, sizes, space } from '../../constants/theme';
import { formatMinutes, formatMoney, formatNumber } from '../../locales/format';
import { priceIn } from '../../services/quotes.service';
import AppText from '../AppText';
import Tappable from '../Tappable';
import TariffCar from './TariffCar';

export function etaText(t, { etaMin, busy }) {
  if (etaMin !== null) return formatMinutes(etaMin);
  return t(busy ? 'tariff.allBusy' : 'tariff.noCars');
}

/**
 * A card for each of `codes`. `priced` cards show the `quote`, or a dash while there is none; its fares are
 * minimums when it has no route. A tap on the chosen card calls `onExplain`.
 */
export default function TariffCards({
  codes,
  value,
  onChange,
  onExplain,
  quote,
  priced = true,
  showEta = priced,
  disabled,
}) {
  const { t } = useTranslation();
  const line = { lines: 1, maxFontSizeMultiplier: FOUR_ABREAST_SCALE };
  return (
    <View role="radiogroup" aria-label={t('tariff.title')} style={styles.cards}>
      {codes.map((code) => {
        const checked = code === value;
        const price = priceIn(quote, code);
        const name = t(`tariff.name.${code}`);
        const fare =
          price &&
          (quote.route
            ? formatMoney(price.fare)
            : t('tariff.from', { fare: formatMoney(price.fare) }));
        const eta = price && showEta && etaText(t, price);
        return (
          <Tappable
            key={code}
            testID={`tariff-${code}`}
            role="radio"
            aria-checked={checked}
            label={[name, fare, eta].filter(Boolean).join(', ')}
            disabled={disabled}
            onPress={() => (checked ? onExplain?.() : onChange(code))}
            style={[styles.card, checked && styles.checked]}
          >
            <TariffCar code={code} />
            <AppText size="caption" {...line}>
              {name}
            </AppText>
            {priced && (
              <AppText size="small" bold {...line}>
                {price ? formatNumber(price.fare) + (quote.route ? '' : '+') : '—'}
              </AppText>
            )}
            {showEta && (
              <AppText size="caption" tone="muted" {...line}>
                {eta || '\u00A0'}
              </AppText>
            )}
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  cards: { flexDirection: 'row', gap: space.xs },
  card: {
    flex: 1,
    paddingVertical: space.xs,
    paddingLeft: space.xs + space.xxs,
    borderRadius: radius.control,
    borderWidth: sizes.line,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  checked: { borderColor: colors.accent, backgroundColor: colors.navy },
});
