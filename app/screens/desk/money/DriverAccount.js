import { useTranslation } from 'react-i18next';
import { MAX_AMOUNT } from '../../../../rules/amount';
import { formatMoney, formatNumber } from '../../../locales/format';
import { recordPayment } from '../../../services/desk/money.service';
import { AccountCard } from '../../driver/EarningsParts';
import { amountField, noteField } from '../parts/fields';
import Form from '../parts/Form';
import { nameOf } from '../parts/format';
import SideBySide from '../parts/SideBySide';

function balanceWords(t, owed) {
  if (owed === 0) return t('desk.money.settled');
  return t(owed > 0 ? 'desk.money.firmOwes' : 'desk.money.driverOwes');
}

/** The driver's balance as their own app shows it, and a form to record money that changed hands. */
export default function DriverAccount({ driver }) {
  const { t } = useTranslation();
  const { owed } = driver.account;

  function payment(direction, label, sign) {
    function ask({ amount }) {
      const after = owed - sign * amount;
      const balance = balanceWords(t, after) + (after ? ` ${formatMoney(Math.abs(after))}` : '');
      return {
        title: `${label}: ${formatMoney(amount)}?`,
        text: t('desk.money.after', { name: nameOf(driver), balance }),
      };
    }
    const save = (values) => recordPayment(driver.id, { direction, ...values });
    return { label, ask, save, kind: Math.sign(owed) === sign ? 'primary' : 'outline' };
  }

  return (
    <SideBySide>
      <AccountCard {...driver.account} balanceLabel={balanceWords(t, owed)} />
      <Form
        id="payment"
        title={t('desk.money.record')}
        about={t('desk.money.recordText')}
        fields={[
          amountField('amount', t('desk.column.amount'), { max: MAX_AMOUNT.payment }),
          noteField(),
        ]}
        values={{ amount: owed ? formatNumber(Math.abs(owed)) : '' }}
        actions={[
          payment('out', t('desk.money.payOut'), 1),
          payment('in', t('desk.money.payIn'), -1),
        ]}
      />
    </SideBySide>
  );
}
