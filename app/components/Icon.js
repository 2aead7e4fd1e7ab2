import Ionicons from '@expo/vector-icons/Ionicons';
import { memo } from 'react';
import { colors, sizes } from '../constants/theme';

/** Screen readers skip it, so its parent must have the label. */
export default memo(function Icon({ name, tone = 'accent', size = 'icon' }) {
  return <Ionicons name={name} color={colors[tone]} size={sizes[size]} aria-hidden />;
});
