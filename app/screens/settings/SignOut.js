import { useTranslation } from 'react-i18next';
import { isActive } from '../../../rules/order-states';
import Button from '../../components/Button';
import { signOut } from '../../services/auth.service';
import { confirm } from '../../stores/dialog';
import { currentOrder } from '../../stores/order';

export default function SignOut() {
  const { t } = useTranslation();
  const label = t('profile.signOut');
  async function onPress() {
    const agreed = await confirm({
      title: t('profile.signOutTitle'),
      text: isActive(currentOrder()?.status) ? t('profile.signOutInOrder') : undefined,
      label,
      kind: 'danger',
      dismissLabel: t('common.cancel'),
    });
    if (agreed) signOut();
  }
  return <Button label={label} kind="outline" icon="log-out" onPress={onPress} />;
}
