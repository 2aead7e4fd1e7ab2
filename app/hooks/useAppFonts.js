import Ionicons from '@expo/vector-icons/Ionicons';
import { Onest_400Regular } from '@expo-google-fonts/onest/400Regular';
import { Onest_700Bold } from '@expo-google-fonts/onest/700Bold';
import { useFonts } from 'expo-font';
import { fonts } from '../constants/theme';

/** True once text can be drawn. */
export default function useAppFonts() {
  const [loaded, error] = useFonts({
    [fonts.regular]: Onest_400Regular,
    [fonts.bold]: Onest_700Bold,
    ...Ionicons.font,
  });
  return loaded || Boolean(error);
}
