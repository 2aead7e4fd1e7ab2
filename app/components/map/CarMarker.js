import { memo } from 'react';
import { colors } from '../../constants/theme';
import Drawing from '../Drawing';
import { MapMarker } from './MapCanvas';

const FROM_ABOVE = [
  {
    d: 'M12 1h4q5 0 5 5v16q0 5-5 5h-4q-5 0-5-5V6q0-5 5-5z',
    fill: colors.text,
    stroke: colors.background,
  },
  { d: 'M9.5 8q4.5-2 9 0l-1 4h-7zM10.5 19.5h7l1 3q-4.5 1.5-9 0z', fill: colors.navy },
];

export default memo(function CarMarker({ at, ...props }) {
  return (
    <MapMarker at={at} heading={at.heading ?? 0} {...props}>
      <Drawing width={28} height={28} viewBox="0 0 28 28" paths={FROM_ABOVE} />
    </MapMarker>
  );
});
