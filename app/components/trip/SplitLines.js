import { useTranslation } from 'react-i18next';
import { formatMoney, formatNumber } from '../../locales/format';
import Hairline from '../Hairline';
import SumLine from './SumLine';

/** Three lines: the fare, the part paid with bonuses, and the rest in cash. */
export default function SplitLines({ bonusApplied, cashDue, fareLabel, cashLabel }) {
  const { t } = useTranslation();
  return (
    <>
      <SumLine
        testID="split-fare"
        label={fareLabel ?? t('fare.title')}
        amount={formatNumber(bonusApplied + cashDue)}
      />
      {bonusApplied > 0 && (
        <SumLine
          testID="split-bonuses"
          label={t('payment.byBonuses')}
          amount={formatNumber(-bonusApplied)}
          tone="success"
        />
      )}
      <Hairline />
      <SumLine
        testID="split-cash"
        total
        label={cashLabel ?? t('payment.cashDue')}
        amount={formatMoney(cashDue)}
        tone="accent"
      />
    </>
  );
}
