import Svg, { Path, Rect } from 'react-native-svg';
import { colors, sizes } from '../constants/theme';

/** The checked pattern of a taxi, as on the app's icon. */
export default function BrandMark() {
  return (
    <Svg width={sizes.input} height={sizes.input} viewBox="0 0 50 50" aria-hidden>
      <Rect width={50} height={50} rx={12} fill={colors.accent} />
      <Path
        d="M7.5 18h7v7h-7zM21.5 18h7v7h-7zM35.5 18h7v7h-7zM14.5 25h7v7h-7zM28.5 25h7v7h-7z"
        fill={colors.navy}
      />
    </Svg>
  );
}
