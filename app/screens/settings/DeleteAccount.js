import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import { formatMoney } from '../../locales/format';
import { useDeleteAccount } from '../../services/auth.service';
import { choose, confirm } from '../../stores/dialog';
import { useBalance } from '../../stores/session';

/** Says what will be lost: a passenger's bonuses, and then any money that a driver is owed. */
export default function DeleteAccount() {
  const { t } = useTranslation();
  const balance = useBalance();
  const label = t('profile.delete');
  const ask = (question) =>
    confirm({ kind: 'danger', dismissLabel: t('common.cancel'), ...question });

  const deletion = useDeleteAccount({
    async onRefusal({ code, message, details }) {
      if (code === 'unauthorized') return; // An earlier try has already deleted it.
      if (code !== 'money_owed') return choose({ title: message });
      const amount = formatMoney(details.amount);
      const givesUp = await ask({
        title: t('profile.owedTitle', { amount }),
        text: t('profile.owedText'),
        label: t('profile.giveUp'),
      });
      if (givesUp) deletion.run({ giveUp: details.amount });
    },
  });

  async function onPress() {
    const loss = balance > 0 && t('profile.losesBonuses', { amount: formatMoney(balance) });
    const text = [loss, t('profile.deleteText')].filter(Boolean).join('\n\n');
    if (await ask({ title: t('profile.deleteTitle'), text, label })) deletion.run({});
  }
  return <Button kind="danger" icon="trash" label={label} onPress={onPress} {...deletion.state} />;
}
