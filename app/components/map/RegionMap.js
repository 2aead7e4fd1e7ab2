import { useEffect, useEffectEvent, useRef } from 'react';
import { metresBetween } from '../../../rules/geo';
import { useRegion } from '../../stores/region';
import { boundsOf } from './bounds';
import MapCanvas from './MapCanvas';

/** The panel covers the bottom of the map, so the points are shown a little higher. */
const clearOfPanel = (bounds) => ({
  ...bounds,
  south: bounds.south - (bounds.north - bounds.south) * 0.2,
});

const toMicrodegrees = (degrees) => Math.round(degrees * 1e6) / 1e6;
const rounded = ({ lat, lng }) => ({ lat: toMicrodegrees(lat), lng: toMicrodegrees(lng) });

/**
 * The region's map, showing all the points of `frame`, or else the region's centre. It moves again
 * when the points or its size change, but not after the user has dragged it.
 */
export default function RegionMap({ frame, frameKey, onDragEnd, onPress, children }) {
  const region = useRegion();
  const canvas = useRef(null);
  const draggedTo = useRef(null);
  const points = frame?.length ? frame : region && [region.centre];
  const bounds = points && clearOfPanel(boundsOf(points));

  const reframe = useEffectEvent(() => {
    // A dragged pin comes back as the frame; the map is there already, at the user's own zoom.
    const there =
      points?.length === 1 && draggedTo.current && metresBetween(points[0], draggedTo.current) < 1;
    if (there || !bounds) return;
    draggedTo.current = null;
    canvas.current?.show(bounds);
  });
  const boundsKey = JSON.stringify(bounds);
  useEffect(() => reframe(), [boundsKey, frameKey]);

  if (!region) return null;
  return (
    <MapCanvas
      ref={canvas}
      region={region}
      initialBounds={bounds}
      onResize={() => draggedTo.current || canvas.current?.show(bounds)}
      onDragEnd={(centre) => {
        draggedTo.current = rounded(centre);
        onDragEnd?.(draggedTo.current);
      }}
      onPress={(point) => onPress?.(rounded(point))}
    >
      {children}
    </MapCanvas>
  );
}
