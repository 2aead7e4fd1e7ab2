import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { isActive } from '../../../rules/order-states';
import Button from '../../components/Button';
import { useIsDriver } from '../../stores/session';

/** Opens an ended order's chat. Only its passenger can read that. */
export default function PastChatButton({ order }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isDriver = useIsDriver();
  if (isDriver || !order.driver || isActive(order.status)) return null;
  return (
    <Button
      kind="outline"
      icon="chatbubble"
      label={t('chat.readPast')}
      onPress={() => navigation.navigate('PastChat', { order })}
    />
  );
}
