import NetInfo from '@react-native-community/netinfo';
import { focusManager, onlineManager } from '@tanstack/react-query';
import { AppState } from 'react-native';
import { SERVER_URL } from '../constants/server';
import { useConnection } from '../stores/connection';
import { startAlerts } from './alerts/announce';
import { startDriverAlerts } from './alerts/driverAlerts';
import { keepSession, restoreSession } from './auth.service';
import { followBrowserBack } from './backButton';
import { followInvitationLinks } from './invitation.service';
import { followOrder } from './orderConsequences';
import { loadRegion } from './places.service';
import { watchLocationAccess } from './position';
import { prefetchPickup, prefetchQuotes } from './prefetchHome';
import { followLanguage } from './profile.service';
import { sendReports } from './reports.service';

function watchNetwork() {
  // The socket shows whether our server answers, so NetInfo need not send test requests.
  NetInfo.configure({
    reachabilityUrl: `${SERVER_URL}/health`,
    reachabilityShouldRun: () => false,
  });
  return NetInfo.addEventListener(({ isConnected }) => {
    const online = isConnected !== false;
    useConnection.setState({ online });
    onlineManager.setOnline(online);
  });
}

function watchAppFocus() {
  const watch = AppState.addEventListener('change', (state) => {
    focusManager.setFocused(state === 'active');
    if (state === 'active') NetInfo.refresh(); // iOS reports no changes in the background.
  });
  return () => watch.remove();
}

/** Starts everything that runs beside the screens, and returns a function that stops it. */
export function startServices() {
  const stops = [
    watchNetwork(),
    watchAppFocus(),
    watchLocationAccess(),
    keepSession(),
    followLanguage(),
    followInvitationLinks(),
    followBrowserBack(),
    followOrder(),
    startAlerts(),
    startDriverAlerts(),
    prefetchQuotes(),
  ];
  restoreSession().then(prefetchPickup);
  loadRegion().catch(() => {}); // The resync tries again.
  sendReports();
  return () => stops.forEach((stop) => stop());
}
