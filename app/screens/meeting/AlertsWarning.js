import { useTranslation } from 'react-i18next';
import Chip from '../../components/Chip';
import { improveNotifications } from '../../services/alerts/access';
import { useAlerts } from '../../stores/alerts';

/** Says that sound or notifications are off. A tap turns them on, or shows how. */
export default function AlertsWarning() {
  const { t } = useTranslation();
  const { soundLocked, notifications } = useAlerts();
  // Any tap unlocks the sound.
  const warning = soundLocked
    ? { icon: 'volume-mute', label: t('alerts.soundOff'), onPress() {} }
    : !['granted', 'unknown'].includes(notifications) && {
        icon: 'notifications-off',
        label: t('alerts.notificationsOff'),
        onPress: improveNotifications,
      };
  return warning && <Chip testID="alerts-warning" {...warning} />;
}
