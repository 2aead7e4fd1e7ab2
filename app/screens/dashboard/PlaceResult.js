import { useTranslation } from 'react-i18next';
import { metresBetween } from '../../../rules/geo';
import AppText from '../../components/AppText';
import ListRow from '../../components/ListRow';
import { dotted, formatDistance } from '../../locales/format';

const KIND_ICONS = {
  street: 'navigate-circle-outline',
  house: 'home-outline',
  area: 'business-outline',
  place: 'flag-outline',
  corner: 'git-merge-outline',
  point: 'pin',
};

/** A found place, or a recent one, which has no `kind`. */
export default function PlaceResult({ place, near, ...props }) {
  const { t } = useTranslation();
  const metres = place.distanceM ?? (near && metresBetween(near, place));
  return (
    <ListRow
      testID="place"
      icon={KIND_ICONS[place.kind] ?? 'time-outline'}
      tone="muted"
      title={place.label}
      detail={dotted(
        place.approximate && t('search.approximate'),
        place.kind === 'corner' && t('search.corner'),
        place.kind === 'point' && t('search.pastedPoint'),
        place.detail,
      )}
      end={
        metres >= 0 && (
          <AppText testID="place-distance" size="caption" tone="muted">
            {formatDistance(metres)}
          </AppText>
        )
      }
      {...props}
    />
  );
}
