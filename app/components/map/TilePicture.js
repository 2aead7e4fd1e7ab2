import range from 'lodash/range';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { tileTemplate } from '../../constants/map';
import { project, TILE_POINTS } from './mercator';

const tilesAcross = (start, length) =>
  range(Math.floor(start / TILE_POINTS), Math.ceil((start + length) / TILE_POINTS));

/** A map around `at` from up to four of the server's tiles, with no map library behind them. */
export default function TilePicture({ region, at, zoom, width, height }) {
  const template = tileTemplate(region, useTranslation().i18n.language);
  const centre = project(at, zoom);
  const left = Math.round(centre.x - width / 2);
  const top = Math.round(centre.y - height / 2);
  return (
    <View testID="still-map" style={styles.picture}>
      {tilesAcross(left, width).flatMap((x) =>
        tilesAcross(top, height).map((y) => (
          <Image
            key={`${zoom}/${x}/${y}`}
            source={{ uri: template.replace('{z}/{x}/{y}', `${zoom}/${x}/${y}`) }}
            style={[styles.tile, { left: x * TILE_POINTS - left, top: y * TILE_POINTS - top }]}
          />
        )),
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  picture: { flex: 1 },
  tile: { position: 'absolute', width: TILE_POINTS, height: TILE_POINTS },
});
