import { colors, sizes } from '../constants/theme';
import Drawing from './Drawing';

const PATHS = [
  {
    d: 'M12 0h26a12 12 0 0 1 12 12v26a12 12 0 0 1-12 12H12A12 12 0 0 1 0 38V12A12 12 0 0 1 12 0z',
    fill: colors.accent,
  },
  {
    d: 'M7.5 18h7v7h-7zM21.5 18h7v7h-7zM35.5 18h7v7h-7zM14.5 25h7v7h-7zM28.5 25h7v7h-7z',
    fill: colors.navy,
  },
];

/** The checked pattern of a taxi, as on the app's icon. */
export default function BrandMark() {
  return <Drawing width={sizes.input} height={sizes.input} viewBox="0 0 50 50" paths={PATHS} />;
}
