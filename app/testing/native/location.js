// expo-location and expo-task-manager, behaving as their Kotlin and Swift sources do.
import { once } from 'node:events';
import { AppState, Platform } from 'react-native';
import { metresBetween } from '../../../rules/geo';
import { phone } from './phone';

const isAndroid = Platform.OS === 'android';
const ANDROID_DEFAULT_DISTANCE_M = 50;

const positionOf = ({ lat, lng, accuracy = 8, ageMs = 0 }) => ({
  coords: { latitude: lat, longitude: lng, accuracy, heading: isAndroid ? 0 : -1 },
  timestamp: Date.now() - ageMs + phone.satelliteClockLeadMs,
});

async function getForegroundPermissionsAsync() {
  // iOS reports the phone's location switch as the app's refusal, and asks only once.
  const permission = isAndroid || phone.locationOn ? phone.permission : 'blocked';
  const rough = permission === 'approximate';
  const statuses = { granted: 'granted', approximate: 'granted', unasked: 'undetermined' };
  const status = statuses[permission] ?? 'denied';
  return {
    status,
    canAskAgain: isAndroid ? permission !== 'blocked' : status !== 'denied',
    [Platform.OS]: { accuracy: (isAndroid ? ['fine', 'coarse'] : ['full', 'reduced'])[+rough] },
  };
}

let runTask;

export const taskManager = { defineTask: (_, run) => (runTask = run) };

export const location = {
  Accuracy: { High: 4 },
  ActivityType: { AutomotiveNavigation: 2 },
  getForegroundPermissionsAsync,
  async requestForegroundPermissionsAsync() {
    const { status, canAskAgain } = await getForegroundPermissionsAsync();
    if (status !== 'granted' && canAskAgain) {
      phone.prompts++;
      phone.permission = phone.answerToPrompt;
    }
    return getForegroundPermissionsAsync();
  },
  hasServicesEnabledAsync: async () => phone.locationOn,
  getLastKnownPositionAsync: async ({ maxAge }) =>
    phone.lastKnownFix?.ageMs <= maxAge ? positionOf(phone.lastKnownFix) : null,
  async getCurrentPositionAsync() {
    if (!phone.fix) await once(phone.events, 'fix');
    return positionOf(phone.fix);
  },
  watchPositionAsync: async (_, onPosition) =>
    phone.listen(
      'fix',
      () => AppState.currentState === 'active' && onPosition(positionOf(phone.fix)),
    ),
  async startLocationUpdatesAsync(_, options) {
    if (isAndroid && AppState.currentState !== 'active') throw new Error('Not in the foreground');
    phone.task = { options };
  },
  async stopLocationUpdatesAsync() {
    if (!phone.task) throw new Error('No such task');
    phone.task = null;
  },
};

/** Gives the background task the phone's fix, if the system would. */
export async function tickBackgroundTask() {
  const { task, fix } = phone;
  const { distanceInterval = isAndroid ? ANDROID_DEFAULT_DISTANCE_M : 0 } = task.options;
  if (task.lastFix && metresBetween(task.lastFix, fix) < distanceInterval) return;
  task.lastFix = fix;
  await runTask({ data: { locations: [positionOf(fix)] } });
}
