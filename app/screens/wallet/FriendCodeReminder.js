import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import Hint from '../../components/Hint';
import { formatMoney } from '../../locales/format';
import { useBonuses } from '../../services/bonuses.service';

/** For Home, until the first ride: after it, a friend's code is worth nothing. */
export default function FriendCodeReminder() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { data: bonuses } = useBonuses();
  if (!bonuses?.canRedeem) return null;
  return (
    <Hint
      icon="gift"
      text={t('invitation.reminder', { amount: formatMoney(REFERRAL_CREDIT) })}
      action={t('invitation.enter')}
      onPress={() => navigation.navigate('Bonuses')}
    />
  );
}
