import { QueryClientProvider } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import AppFrame from './components/AppFrame';
import CrashGuard from './components/CrashGuard';
import SocketProvider from './context/SocketProvider';
import useAppFonts from './hooks/useAppFonts';
import './locales';
import { usePart } from './screens/navigation/parts';
import RootStack from './screens/navigation/RootStack';
import { queryClient } from './services/queryClient';
import { startServices } from './services/startServices';
import { useSession } from './stores/session';

/** Until the first screen can be drawn nothing is, so that a browser keeps its opening page. */
function useHasOpened() {
  const hasFonts = useAppFonts();
  const { restored, role } = useSession();
  const part = usePart(role);
  const [hasOpened, setHasOpened] = useState(false);
  if (!hasOpened && hasFonts && restored && (part || !role)) setHasOpened(true);
  return hasOpened;
}

function Screens() {
  if (!useHasOpened()) return null;
  return (
    <SafeAreaProvider>
      <CrashGuard>
        <AppFrame>
          <RootStack />
        </AppFrame>
      </CrashGuard>
    </SafeAreaProvider>
  );
}

export default function App() {
  useEffect(startServices, []);
  return (
    <QueryClientProvider client={queryClient}>
      <SocketProvider>
        <StatusBar style="light" />
        <Screens />
      </SocketProvider>
    </QueryClientProvider>
  );
}
