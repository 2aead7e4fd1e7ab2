import { formatCoordinates } from '../../locales/format';
import { useAddress } from '../../services/places.service';

/**
 * Fetches a point's address. `place` has no label until it arrives. A point outside the service
 * area has no address, so its label is its coordinates.
 */
export default function useNamedPlace(point) {
  const address = useAddress(point && !point.label ? point : null);
  if (!point || point.label) return { place: point, address };

  const refused = address.error?.code === 'outside_service_area';
  const label = refused ? formatCoordinates(point) : address.data?.label;
  const approximate = point.approximate || address.data?.approximate;
  return { place: { ...point, label, approximate }, address };
}
