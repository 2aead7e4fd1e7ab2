import { useTranslation } from 'react-i18next';
import { sizes } from '../../constants/theme';
import { formatMoney } from '../../locales/format';
import { priceIn } from '../../services/quotes.service';
import AppText from '../AppText';
import Button from '../Button';
import Hairline from '../Hairline';
import Row from '../Row';
import Sheet from '../Sheet';
import Stack from '../Stack';
import FareParts from './FareParts';
import SumLine from './SumLine';
import TariffCar from './TariffCar';
import TariffCards from './TariffCards';

/** What each tariff is, and how its fare adds up. */
export default function TariffSheet({ onClose, ...cards }) {
  const { t } = useTranslation();
  const { quote, value } = cards;
  const price = priceIn(quote, value);
  return (
    <Sheet title={t('tariff.title')} onClose={onClose}>
      <TariffCards {...cards} />
      <Row gap="md">
        <TariffCar code={value} width={2 * sizes.touch} />
        <AppText size="small">{t(`tariff.about.${value}`)}</AppText>
      </Row>
      {price && (
        <Stack gap="sm">
          {quote.route && <FareParts breakdown={price.breakdown} trip={quote} />}
          <Hairline />
          <SumLine
            testID="part-total"
            total
            label={t(quote.route ? 'fare.title' : 'fare.minimum')}
            amount={formatMoney(price.fare)}
            tone="accent"
          />
        </Stack>
      )}
      <AppText size="caption" tone="muted">
        {t('fare.fixedText')}
      </AppText>
      <Button label={t('common.done')} onPress={onClose} />
    </Sheet>
  );
}
