import { useTranslation } from 'react-i18next';
import Hint from '../../components/Hint';
import LocationHint from '../../components/LocationHint';
import { formatDistance } from '../../locales/format';
import { followLocation } from '../../stores/plan';
import { metresFromPickup } from '../../stores/planMachine';

/** Says why there is no pickup, or that it is not where the phone is. */
export default function PickupHint({ plan, outcome }) {
  const { t } = useTranslation();
  if (!plan.pickup) {
    return outcome === 'outside' ? <Hint text={t('location.outside')} /> : <LocationHint />;
  }
  const metres = metresFromPickup(plan);
  if (metres === null) return null;
  return (
    <Hint
      icon="locate"
      text={t('location.awayFromPickup', { distance: formatDistance(metres) })}
      action={t('location.pickUpHere')}
      onPress={followLocation}
    />
  );
}
