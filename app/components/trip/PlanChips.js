import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { splitFare } from '../../../rules/payment';
import { WISH_TOGGLES } from '../../../rules/vocabulary';
import { PAYMENT_ICONS } from '../../constants/icons';
import useNarrow from '../../hooks/useNarrow';
import { dotted, formatNumber } from '../../locales/format';
import { useBalance } from '../../stores/session';
import Chip from '../Chip';
import Row from '../Row';
import PaymentSheet from './PaymentSheet';

export function WishesChip({ trip: { wishes }, ...props }) {
  const { t } = useTranslation();
  const count = [...WISH_TOGGLES.map((wish) => wishes[wish]), wishes.comment].filter(
    Boolean,
  ).length;
  return (
    <Chip testID="wishes-chip" icon="options" label={dotted(t('wishes.title'), count)} {...props} />
  );
}

function paymentLabel(t, { payment, fare, balance }) {
  if (payment === 'cash') {
    return dotted(
      t('payment.name.cash'),
      balance > 0 && t('payment.unspent', { amount: formatNumber(balance) }),
    );
  }
  if (fare === undefined || balance === 0)
    return dotted(t('payment.name.bonuses'), formatNumber(balance));
  const { bonusApplied, cashDue } = splitFare({ fare, payment, balance });
  const amounts = {
    bonuses: formatNumber(bonusApplied),
    cash: formatNumber(cashDue),
    balance: formatNumber(balance),
  };
  return t(cashDue > 0 ? 'payment.mixed' : 'payment.allBonuses', amounts);
}

/** The payment and Wishes chips of a trip that is not ordered yet. */
export default function PlanChips({ trip, fare, update, onWishes }) {
  const { t } = useTranslation();
  const balance = useBalance();
  const narrow = useNarrow(); // Both amounts of a mixed payment must fit.
  const [paying, setPaying] = useState(false);
  const { payment } = trip;
  const close = () => setPaying(false);
  return (
    <Row>
      <Chip
        testID="payment-chip"
        grow
        lines={2}
        icon={PAYMENT_ICONS[payment]}
        label={paymentLabel(t, { payment, fare, balance })}
        onPress={() => setPaying(true)}
      />
      <WishesChip trip={trip} onPress={onWishes} {...(narrow && { icon: null })} />
      {paying && (
        <PaymentSheet
          fare={fare}
          value={payment}
          onClose={close}
          onDone={(chosen) => {
            update({ payment: chosen });
            close();
          }}
        />
      )}
    </Row>
  );
}
