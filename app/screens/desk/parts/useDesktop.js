import { useWindowDimensions } from 'react-native';
import { sizes } from '../../../constants/theme';

export default function useDesktop() {
  return useWindowDimensions().width >= sizes.desktop;
}
