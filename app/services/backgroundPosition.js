import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import i18n from 'i18next';
import { AppState } from 'react-native';
import { DRIVER_FIX_EVERY_MS, DRIVER_FIX_STALE_MS } from '../../rules/limits';
import { isActive } from '../../rules/order-states';
import { colors } from '../constants/theme';
import { useOrderStore } from '../stores/order';
import { postFixes } from './carReports';
import { toFix } from './position';

const TASK = 'driver-position';

/** Three reports in a row may be lost before a waiting car stops getting offers. */
const WAITING_REPORT_EVERY_MS = DRIVER_FIX_STALE_MS / 5;

const hasOrder = ({ order }) => isActive(order?.status);
const reportInterval = () =>
  hasOrder(useOrderStore.getState()) ? DRIVER_FIX_EVERY_MS : WAITING_REPORT_EVERY_MS;

const start = () =>
  Location.startLocationUpdatesAsync(TASK, {
    accuracy: Location.Accuracy.High,
    activityType: Location.ActivityType.AutomotiveNavigation,
    timeInterval: DRIVER_FIX_EVERY_MS,
    // Android's default is 50 m, and a parked car that sends no positions gets no offers.
    distanceInterval: 0,
    // How often the task runs. At the full interval, a fix that came early would wait for the next.
    deferredUpdatesInterval: reportInterval() - DRIVER_FIX_EVERY_MS * 0.2,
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
  // Android 16 counts the task's time against a quota, so the task does not wait for the answer.
  // The foreground service keeps the app running until it comes.
  postFixes(data?.locations?.map(toFix) ?? []);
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
  const stopFollowing = useOrderStore.subscribe(
    (now, before) => hasOrder(now) !== hasOrder(before) && startOrStopTask(),
  );
  return () => {
    returns.remove();
    stopFollowing();
    wanted = false;
    startOrStopTask();
  };
}
