import { colors, sizes } from '../../constants/theme';
import { MapLine } from './MapCanvas';

/** A dark edge sets the route apart from the light main roads. */
export default function RouteLine({ points }) {
  return (
    <>
      <MapLine points={points} color={colors.mapGround} width={sizes.stroke * 2.25} />
      <MapLine points={points} color={colors.accent} width={sizes.stroke * 1.25} />
    </>
  );
}
