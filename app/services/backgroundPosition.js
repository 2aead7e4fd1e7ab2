import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import i18n from 'i18next';
import { AppState } from 'react-native';
import { DRIVER_FIX_EVERY_MS } from '../../rules/limits';
import { colors } from '../constants/theme';
import { postFixes } from './carReports';
import { toFix } from './position';

const TASK = 'driver-position';

const start = () =>
  Location.startLocationUpdatesAsync(TASK, {
    accuracy: Location.Accuracy.High,
    activityType: Location.ActivityType.AutomotiveNavigation,
    timeInterval: DRIVER_FIX_EVERY_MS,
    // Android's default is 50 m, and a parked car that sends no positions gets no offers.
    distanceInterval: 0,
    // This sets the rate on iOS. At the full interval, Android would delay a fix that came early.
    deferredUpdatesInterval: DRIVER_FIX_EVERY_MS * 0.8,
    pausesUpdatesAutomatically: false,
    showsBackgroundLocationIndicator: true,
    foregroundService: {
      notificationTitle: i18n.t('driver.serviceTitle'),
      notificationBody: i18n.t('driver.serviceText'),
      notificationColor: colors.accent,
      killServiceOnDestroy: true,
    },
  });

let wanted = false;
let lastChange = Promise.resolve();

/** Makes one change at a time, so that the task ends in the state that `wanted` asks for. */
function startOrStopTask() {
  lastChange = lastChange
    .then(() => (wanted ? start() : Location.stopLocationUpdatesAsync(TASK)))
    .catch(() => {}); // It fails in Expo Go. Positions are then sent only while the app is open.
  return lastChange;
}

TaskManager.defineTask(TASK, async ({ data }) => {
  // The system keeps the task of an app that was killed, also once its driver is off duty.
  if (!wanted) return startOrStopTask();
  // In the foreground the socket sends positions. In the background it may be closed, so use REST.
  if (AppState.currentState === 'active') return;
  await postFixes(data?.locations?.map(toFix) ?? []);
});

/** Sends a driver's positions from the background. It needs only the in-use permission. */
export function keepPositionsFlowing() {
  wanted = true;
  startOrStopTask();
  // Android refuses to start it from the background, or while the permission prompt is open.
  const returns = AppState.addEventListener(
    'change',
    (state) => state === 'active' && startOrStopTask(),
  );
  return () => {
    returns.remove();
    wanted = false;
    startOrStopTask();
  };
}
