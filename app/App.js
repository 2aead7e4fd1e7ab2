import Ionicons from '@expo/vector-icons/Ionicons';
import { Onest_400Regular } from '@expo-google-fonts/onest/400Regular';
import { Onest_700Bold } from '@expo-google-fonts/onest/700Bold';
import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import AppFrame from './components/AppFrame';
import CrashGuard from './components/CrashGuard';
import { fonts } from './constants/theme';
import SocketProvider from './context/SocketProvider';
import './locales';
import RootStack from './screens/navigation/RootStack';
import { queryClient } from './services/queryClient';
import { startServices } from './services/startServices';
import { useSession } from './stores/session';

export default function App() {
  const [fontsLoaded, fontError] = useFonts({
    [fonts.regular]: Onest_400Regular,
    [fonts.bold]: Onest_700Bold,
    ...Ionicons.font,
  });
  const restored = useSession((session) => session.restored);
  useEffect(startServices, []);

  return (
    <SafeAreaProvider>
      <QueryClientProvider client={queryClient}>
        <SocketProvider>
          <StatusBar style="light" />
          <CrashGuard>
            <AppFrame>{restored && (fontsLoaded || fontError) ? <RootStack /> : null}</AppFrame>
          </CrashGuard>
        </SocketProvider>
      </QueryClientProvider>
    </SafeAreaProvider>
  );
}
