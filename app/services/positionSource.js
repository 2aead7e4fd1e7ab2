import * as Location from 'expo-location';
import { AppState, Linking, Platform } from 'react-native';

const WATCH_EVERY_MS = 2000;

// Android may give a fix the satellites' time. If the phone's clock is wrong, such a fix never looks
// fresh. These fixes are two seconds old at most, so the time of their arrival is used.
const onPhoneClock = (position) =>
  Platform.OS === 'android' ? { ...position, timestamp: Date.now() } : position;

export const readPermission = () => Location.getForegroundPermissionsAsync();
export const askPermission = () => Location.requestForegroundPermissionsAsync();

export const readPosition = () =>
  Location.getCurrentPositionAsync({
    accuracy: Location.Accuracy.High,
    // Android would otherwise show its own dialog in the middle of a ride, every few seconds.
    mayShowUserSettingsDialog: false,
  }).then(onPhoneClock);

export function watchPositions(onPosition) {
  const watch = Location.watchPositionAsync(
    {
      accuracy: Location.Accuracy.High,
      timeInterval: WATCH_EVERY_MS,
      distanceInterval: 0,
      mayShowUserSettingsDialog: false,
    },
    (position) => onPosition(onPhoneClock(position)),
  ).catch(() => null); // Without a watch, fixes are asked for one by one.
  return () => watch.then((started) => started?.remove());
}

/** Permission and the location switch change outside the app, so they are read on each return. */
export function onAccessChange(listener) {
  const watches = [
    AppState.addEventListener('change', (state) => state === 'active' && listener()),
  ];
  // Android's quick settings cover the app without making it inactive.
  if (Platform.OS === 'android') watches.push(AppState.addEventListener('focus', listener));
  return () => watches.forEach((watch) => watch.remove());
}

export const openLocationSettings = (access) =>
  access === 'off' && Platform.OS === 'android'
    ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS')
    : Linking.openSettings();
