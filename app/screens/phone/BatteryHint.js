import { isBatteryOptimizationEnabledAsync } from 'expo-battery';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import Hint from '../../components/Hint';
import useReturnCount from '../../hooks/useReturnCount';

/**
 * Shown while Android may stop the app in the background. It opens the app's own page in Settings,
 * because Google Play allows the direct request only to a few kinds of app.
 */
export default function BatteryHint() {
  const { t } = useTranslation();
  const [isRestricted, setRestricted] = useState(false);
  const returns = useReturnCount();
  useEffect(() => void isBatteryOptimizationEnabledAsync().then(setRestricted), [returns]);
  if (!isRestricted) return null;
  return (
    <Hint
      icon="battery-half"
      text={t('battery.hint')}
      action={t('battery.open')}
      onPress={() => Linking.openSettings()}
    />
  );
}
