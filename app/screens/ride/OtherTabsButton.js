import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import RoundButton from '../../components/RoundButton';

/** Opens the other tabs while a ride hides the tab bar. */
export default function OtherTabsButton() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <RoundButton
      icon="menu"
      label={t('tabs.menu')}
      onPress={() => navigation.navigate('Profile')}
    />
  );
}
