// The map on phones, on react-native-maps. MapCanvas.web.js exports the same parts for browsers.
import {
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useReducer,
  useRef,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View } from 'react-native';
import MapView, { Circle, Marker, Polyline, UrlTile } from 'react-native-maps';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { TILE_PX } from '../../../rules/tiles';
import { tileTemplate, ZOOM } from '../../constants/map';
import { colors, radius, sizes } from '../../constants/theme';
import { centreOf } from './bounds';

const ROOM_AROUND = 1.4;
const STREET_SPAN_DEGREES = 0.005;
// iOS sends no map events during an animated move, so the app could miss the user's next drag.
const MOVE_MS = Platform.OS === 'ios' ? 0 : 300;
const MARKER_DRAW_MS = 500;

export const toCoordinate = ({ lat, lng }) => ({ latitude: lat, longitude: lng });

const toPoint = ({ latitude, longitude }) => ({ lat: latitude, lng: longitude });

const regionOver = (bounds) => ({
  ...toCoordinate(centreOf(bounds)),
  latitudeDelta: Math.max((bounds.north - bounds.south) * ROOM_AROUND, STREET_SPAN_DEGREES / 2),
  longitudeDelta: Math.max((bounds.east - bounds.west) * ROOM_AROUND, STREET_SPAN_DEGREES),
});

/** A flat, north-up map that loads no tiles from its maker. */
export const OWN_TILES_ONLY = {
  mapType: Platform.OS === 'android' ? 'none' : 'standard',
  userInterfaceStyle: 'dark',
  rotateEnabled: false,
  pitchEnabled: false,
  toolbarEnabled: false,
};

export function OwnTiles({ region }) {
  const { i18n } = useTranslation();
  return (
    <UrlTile
      urlTemplate={tileTemplate(region, i18n.language)}
      tileSize={TILE_PX}
      minimumZ={ZOOM.min}
      maximumNativeZ={ZOOM.max}
      shouldReplaceMapContent
      zIndex={-1}
    />
  );
}

/**
 * Lifts the map maker's logo above the panel, and keeps the map's centre under the centre pin.
 * Apple's map adds the status bar to the top padding by itself, so the bottom must match it.
 */
function useEvenPadding() {
  const { top } = useSafeAreaInsets();
  const bottom = radius.sheet + (Platform.OS === 'ios' ? top : 0);
  return { top: radius.sheet, bottom, left: 0, right: 0 };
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
  const map = useRef(null);
  const touched = useRef(false);
  const padding = useEvenPadding();
  // Android's map calls onMapReady again each time its screen is shown.
  const [timesReady, noteReady] = useReducer((count) => count + 1, 0);
  useImperativeHandle(ref, () => ({
    show(bounds) {
      touched.current = false;
      map.current?.animateToRegion(regionOver(bounds), MOVE_MS);
    },
  }));

  const frameAgain = useEffectEvent(onResize);
  useEffect(() => void (timesReady && frameAgain()), [timesReady]);

  // Only Google's map says whether a move was the user's. Zooming moves the centre too.
  const noteTouch = Platform.OS === 'ios' ? () => (touched.current = true) : undefined;
  function onRegionChangeComplete(centre, { isGesture }) {
    if (isGesture || touched.current) onDragEnd(toPoint(centre));
    touched.current = false;
  }

  return (
    <MapView
      ref={map}
      testID="map"
      style={styles.map}
      initialRegion={regionOver(initialBounds)}
      {...OWN_TILES_ONLY}
      mapPadding={timesReady ? padding : undefined} // Earlier, it crashes Expo Go on Android.
      minZoomLevel={ZOOM.min}
      moveOnMarkerPress={false}
      onLayout={onResize}
      onMapReady={noteReady}
      onTouchStart={noteTouch}
      onPanDrag={noteTouch}
      onPress={({ nativeEvent }) => onPress(toPoint(nativeEvent.coordinate))}
      onRegionChangeComplete={onRegionChangeComplete}
    >
      <OwnTiles region={region} />
      {children}
    </MapView>
  );
}

/** A view centred on a point. Its picture is taken once; give it a new `key` to change it. */
export function MapMarker({ at, heading = 0, raised, testID, children }) {
  const [drawing, setDrawing] = useState(true);
  useEffect(() => {
    const timer = setTimeout(setDrawing, MARKER_DRAW_MS, false);
    return () => clearTimeout(timer);
  }, []);
  // Only Google's map turns a marker itself; Apple's shows a live view, which can be turned.
  const turned = Platform.OS === 'ios' && { transform: [{ rotate: `${heading}deg` }] };
  return (
    <Marker
      testID={testID}
      coordinate={toCoordinate(at)}
      anchor={{ x: 0.5, y: 0.5 }}
      rotation={heading}
      zIndex={raised ? 2 : 1}
      tracksViewChanges={drawing}
    >
      <View collapsable={false} style={turned}>
        {children}
      </View>
    </Marker>
  );
}

export function MapLine({ points, color, width, dotted }) {
  return (
    <Polyline
      coordinates={points.map(toCoordinate)}
      strokeColor={color}
      strokeWidth={width}
      lineDashPattern={dotted ? [1, 2 * width] : undefined}
    />
  );
}

export function MapCircle({ at, metres }) {
  return (
    <Circle
      center={toCoordinate(at)}
      radius={metres}
      fillColor={colors.accentGlow}
      strokeColor={colors.accentGlow}
      strokeWidth={sizes.line}
    />
  );
}

const styles = StyleSheet.create({ map: { flex: 1 } });
