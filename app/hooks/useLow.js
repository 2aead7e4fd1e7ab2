import { useWindowDimensions } from 'react-native';
import { sizes } from '../constants/theme';

/** Whether the screen is too low for both a map and a whole panel. */
export default function useLow() {
  return useWindowDimensions().height < sizes.lowPhone;
}
