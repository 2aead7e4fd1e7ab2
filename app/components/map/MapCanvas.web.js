import L from 'leaflet';
import 'leaflet/dist/leaflet.css';
import {
  createContext,
  useContext,
  useDeferredValue,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import { createPortal } from 'react-dom';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { tileTemplate, ZOOM } from '../../constants/map';
import { colors, sizes, space } from '../../constants/theme';
import { queuedTiles } from './queuedTiles';

const LeafletMap = createContext(null);
const ROOM_AROUND = 0.2;
/** The buttons along the map's top, and half a mark. */
const CONTROLS_HEIGHT = space.md + sizes.touch + space.md;

const OPTIONS = {
  attributionControl: false,
  zoomControl: false,
  zoomSnap: 0.25,
  minZoom: ZOOM.min,
  maxZoom: ZOOM.max,
  // Zooming keeps the centre, so that it does not move the pin.
  touchZoom: 'center',
  scrollWheelZoom: 'center',
  doubleClickZoom: 'center',
  trackResize: false,
  // A new tile replaces the last zoom's picture of the same ground, so it need not fade in.
  fadeAnimation: false,
};

function fit(map, { south, west, north, east }) {
  const size = map.getSize();
  if (size.x === 0) return; // Hidden behind another screen; it is fitted when it is shown.
  const room = size.multiplyBy(ROOM_AROUND);
  // A single point stays in the middle, under the pin.
  const top = south === north ? room.y : Math.max(room.y, Math.min(CONTROLS_HEIGHT, size.y * 0.3));
  map.fitBounds(L.latLngBounds([south, west], [north, east]), {
    paddingTopLeft: [room.x, top],
    paddingBottomRight: room,
    maxZoom: ZOOM.street,
    animate: false,
  });
}

export default function MapCanvas({
  ref,
  region,
  initialBounds,
  onResize,
  onDragEnd,
  onPress,
  children,
}) {
  const { t, i18n } = useTranslation();
  const element = useRef(null);
  const [map, setMap] = useState(null);
  const dragEnded = useEffectEvent(onDragEnd);
  const pressed = useEffectEvent(onPress);
  const showFirst = useEffectEvent((created) =>
    fit(created.setView(region.centre, ZOOM.street), initialBounds),
  );
  useImperativeHandle(ref, () => ({ show: (bounds) => map && fit(map, bounds) }));

  useEffect(() => {
    const created = L.map(element.current, OPTIONS);
    showFirst(created);
    let dragged = false;
    created.on('dragend keydown', () => (dragged = true));
    created.on('moveend', () => {
      if (dragged) dragEnded({ ...created.getCenter() });
      dragged = false;
    });
    created.on('click', ({ latlng }) => pressed(latlng));
    setMap(created);
    return () => created.remove();
  }, []);

  const tiles = tileTemplate(region, i18n.language);

  useEffect(() => {
    const layer = map && queuedTiles(tiles).addTo(map);
    return () => layer?.remove();
  }, [map, tiles]);

  // A new size often comes just before a new frame. Taken together, they load no tiles for the old one.
  const [layout, setLayout] = useState(null);
  const size = useDeferredValue(layout);
  const resized = useEffectEvent(onResize);
  useEffect(() => {
    if (!map || !size?.width || element.current.offsetWidth === 0) return;
    map.invalidateSize({ animate: false });
    resized();
  }, [map, size]);

  return (
    <View style={styles.map} onLayout={({ nativeEvent }) => setLayout(nativeEvent.layout)}>
      <div
        ref={element}
        role="group"
        aria-label={t('map.label')}
        data-testid="map"
        style={CANVAS}
      />
      <LeafletMap value={map}>{map && children}</LeafletMap>
    </View>
  );
}

function useLayer(create) {
  const map = useContext(LeafletMap);
  const [layer] = useState(create);
  useEffect(() => {
    layer.addTo(map);
    return () => layer.remove();
  }, [map, layer]);
  return layer;
}

export function MapMarker({ at: { lat, lng }, heading = 0, raised, testID, children }) {
  const [holder] = useState(() => document.createElement('div'));
  const marker = useLayer(() => {
    const icon = L.divIcon({ html: holder, className: '', iconSize: [0, 0] });
    return L.marker([lat, lng], {
      icon,
      interactive: false,
      keyboard: false,
      zIndexOffset: raised ? 1000 : 0,
    });
  });
  useEffect(() => void marker.setLatLng([lat, lng]), [marker, lat, lng]);
  const transform = `translate(-50%, -50%) rotate(${heading}deg)`;
  return createPortal(
    <View testID={testID} style={[styles.marker, { transform }]}>
      {children}
    </View>,
    holder,
  );
}

export function MapLine({ points, color, width, dotted }) {
  const dashArray = dotted ? [1, 2 * width] : null;
  const line = useLayer(() =>
    L.polyline([], { color, weight: width, dashArray, interactive: false }),
  );
  useEffect(() => void line.setLatLngs(points), [line, points]);
  return null;
}

export function MapCircle({ at: { lat, lng }, metres }) {
  const look = { color: colors.accentGlow, weight: sizes.line, fillOpacity: 1, interactive: false };
  const circle = useLayer(() => L.circle([lat, lng], { radius: metres, ...look }));
  useEffect(() => void circle.setLatLng([lat, lng]).setRadius(metres), [circle, lat, lng, metres]);
  return null;
}

const CANVAS = { flex: 1, background: colors.mapGround, outlineOffset: -sizes.stroke };

const styles = StyleSheet.create({
  map: { flex: 1 },
  marker: { position: 'absolute', width: 'max-content' },
});
