import { colors, sizes } from '../constants/theme';

/** web/fonts.mjs draws it, from a font with only the icons whose whole names are in our code. */
export default function Icon({ name, tone = 'accent', size = 'icon' }) {
  return (
    <span data-icon={name} style={{ color: colors[tone], fontSize: sizes[size] }} aria-hidden />
  );
}
