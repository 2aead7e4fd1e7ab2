import { useTranslation } from 'react-i18next';
import { metresBetween } from '../../../rules/geo';
import { isCoarse } from '../../../rules/meeting';
import AppText from '../../components/AppText';
import { dotted, formatCoordinates, formatDistance, formatTime } from '../../locales/format';

/** Twice the longest age of a fresh fix. After that, the sender may have moved. */
const LATE_MS = 20_000;

/** A sent point in words: its address, how far it is from the pickup, and how exact it is. */
export default function PointCaption({ point, pickup, size = 'small' }) {
  const { t } = useTranslation();
  const { accuracy, pinned, takenAt, sentAt } = point;
  const late = Date.parse(sentAt) - Date.parse(takenAt) > LATE_MS;
  // A meeting point has only its coordinates, and is never approximate.
  const caveats = dotted(
    pinned ? t('chat.pinned') : isCoarse(point) && 'accuracy' in point && t('chat.approximate'),
    late && t('chat.takenAt', { time: formatTime(takenAt) }),
  );
  return (
    <>
      <AppText size={size} bold>
        {point.label ?? formatCoordinates(point)}
      </AppText>
      <AppText size="caption" tone="muted">
        {dotted(
          pickup &&
            t('chat.fromPickup', { distance: formatDistance(metresBetween(point, pickup)) }),
          accuracy > 0 && `±${formatDistance(accuracy)}`,
        )}
      </AppText>
      {caveats ? (
        <AppText size="caption" tone="accent">
          {caveats}
        </AppText>
      ) : null}
    </>
  );
}
