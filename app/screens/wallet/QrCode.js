import qrcode from 'qrcode-generator';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import Drawing from '../../components/Drawing';
import { colors, radius, sizes } from '../../constants/theme';

/** Scanners need this many empty cells around a code. */
const QUIET_CELLS = 4;

function drawingOf(text) {
  const code = qrcode(0, 'M');
  code.addData(text);
  code.make();
  const lines = Array.from({ length: code.getModuleCount() }, (_, index) => index);
  const cell = (row, column) =>
    code.isDark(row, column) ? `M${column + QUIET_CELLS} ${row + QUIET_CELLS}h1v1h-1z` : '';
  return {
    cells: lines.length + 2 * QUIET_CELLS,
    path: lines.flatMap((row) => lines.map((column) => cell(row, column))).join(''),
  };
}

export default function QrCode({ text }) {
  const { cells, path } = useMemo(() => drawingOf(text), [text]);
  return (
    <View testID="qr-code" role="img" aria-label={text} style={styles.code}>
      <Drawing
        width={sizes.bubble}
        height={sizes.bubble}
        viewBox={`0 0 ${cells} ${cells}`}
        paths={[
          { d: `M0 0h${cells}v${cells}H0z`, fill: colors.text },
          { d: path, fill: colors.background },
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  code: { alignSelf: 'center', borderRadius: radius.card, overflow: 'hidden' },
});
