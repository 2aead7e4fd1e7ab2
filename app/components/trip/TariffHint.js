import { useTranslation } from 'react-i18next';
import { formatMinutes } from '../../locales/format';
import { priceIn } from '../../services/quotes.service';
import Hint from '../Hint';

/** The tariff with the nearest car. Lady is only for those who ask for it. */
const quickestIn = ({ tariffs }) =>
  tariffs
    .filter(({ code, etaMin }) => code !== 'lady' && etaMin !== null)
    .sort((a, b) => a.etaMin - b.etaMin || a.fare - b.fare)[0];

/** "All Standard cars are busy." or "Standard has no cars now." */
export const noCarsText = (t, { code, busy }) =>
  t(busy ? 'tariff.allBusyIn' : 'tariff.noCarsIn', { tariff: t(`tariff.name.${code}`) });

/** Says that the `wanted` tariff is gone, or that the chosen one has no car and which one has. */
export default function TariffHint({ value, wanted = value, quote, onChange }) {
  const { t } = useTranslation();
  const nameOf = (code) => t(`tariff.name.${code}`);
  if (wanted !== value) {
    return <Hint text={t('tariff.removed', { old: nameOf(wanted), tariff: nameOf(value) })} />;
  }
  const price = priceIn(quote, value);
  if (!quote?.route || price?.etaMin !== null || price.keepsDriver) return null;
  const other = quickestIn(quote);
  if (!other && !price.busy) return null;
  return (
    <Hint
      icon="time"
      text={noCarsText(t, price)}
      action={other && `${nameOf(other.code)}: ${formatMinutes(other.etaMin)}`}
      onPress={() => onChange(other.code)}
    />
  );
}
