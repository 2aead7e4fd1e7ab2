import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import Chip from '../../components/Chip';
import { formatNumber } from '../../locales/format';
import { useBonuses } from '../../services/bonuses.service';

/** For Home, until the first ride: after it, a friend's code is worth nothing. */
export default function FriendCodeReminder() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { data: bonuses } = useBonuses();
  if (!bonuses?.canRedeem) return null;
  return (
    <Chip
      icon="gift"
      label={t('invitation.reminder', { amount: formatNumber(REFERRAL_CREDIT) })}
      onPress={() => navigation.navigate('Bonuses')}
    />
  );
}
