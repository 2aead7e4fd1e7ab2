import { useTranslation } from 'react-i18next';
import { improveAccess } from '../services/position';
import { useLocationAccess } from '../stores/location';
import Hint from './Hint';

/** Says why the app has no exact position. A tap asks for permission or opens Settings. */
export default function LocationHint() {
  const { t } = useTranslation();
  const access = useLocationAccess();
  if (access === 'granted' || access === 'unknown') return null;
  return (
    <Hint
      icon="locate"
      text={t(`location.hint.${access}`)}
      action={t(access === 'denied' ? 'location.allow' : 'location.settings')}
      onPress={improveAccess}
    />
  );
}
