import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { splitFare } from '../../../rules/payment';
import { PAYMENT_ICONS } from '../../constants/icons';
import { formatMoney } from '../../locales/format';
import { useBalance } from '../../stores/session';
import AppText from '../AppText';
import Button from '../Button';
import Option from '../Option';
import Sheet from '../Sheet';
import Stack from '../Stack';
import SplitLines from './SplitLines';

function noteOn({ payment, available, split }) {
  if (payment === 'cash') return null;
  if (available === 0) return 'payment.noBonuses';
  return split?.cashDue === 0 ? 'payment.covered' : null;
}

/**
 * Shows the cost of each way to pay `fare`. Nothing changes until `onDone(payment)`.
 * `reserved` is what a placed order already holds.
 */
export default function PaymentSheet({ fare, value, reserved, disabled, onDone, onClose }) {
  const { t } = useTranslation();
  const balance = useBalance();
  const [payment, setPayment] = useState(value);
  const available = balance + (reserved ?? 0);
  const split = fare === undefined ? null : splitFare({ fare, payment, balance, reserved });
  const note = noteOn({ payment, available, split });
  // The balance has changed since the order's split was made, so Done must make it again.
  const isOutdated = payment === value && reserved !== undefined && split.bonusApplied !== reserved;
  const details = {
    cash: split ? t('payment.toDriver', { amount: formatMoney(fare) }) : t('payment.atTheEnd'),
    bonuses: t('payment.balance', { amount: formatMoney(available) }),
  };

  return (
    <Sheet title={t('payment.title')} onClose={onClose}>
      <Stack gap="sm" role="radiogroup" aria-label={t('payment.title')}>
        {Object.entries(details).map(([code, detail]) => (
          <Option
            key={code}
            testID={`pay-${code}`}
            icon={PAYMENT_ICONS[code]}
            title={t(`payment.name.${code}`)}
            detail={detail}
            checked={code === payment}
            onPress={() => setPayment(code)}
          />
        ))}
      </Stack>
      {split && (
        <Stack gap="sm">
          <SplitLines {...split} />
        </Stack>
      )}
      {isOutdated && (
        <AppText size="small" tone="accent">
          {t('payment.appliedByDone', { amount: formatMoney(split.bonusApplied - reserved) })}
        </AppText>
      )}
      {note && <AppText size="small">{t(note)}</AppText>}
      <AppText size="caption" tone="muted">
        {t('payment.canChange')}
      </AppText>
      <Button
        label={t('common.done')}
        onPress={() => (payment === value && !isOutdated ? onClose() : onDone(payment))}
        disabled={disabled}
      />
    </Sheet>
  );
}
