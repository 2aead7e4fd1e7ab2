import * as Location from 'expo-location';
import i18n from 'i18next';
import { choose } from '../stores/dialog';

const GRANTED = { status: 'granted', canAskAgain: true };
const PERMISSION_DENIED = 1;

// Safari still answers `prompt` after the user has allowed it. So a position means that it is
// granted, until an error says otherwise.
let hasWorked = false;
const listeners = new Set();

function noteOutcome(worked) {
  if (hasWorked === worked) return;
  hasWorked = worked;
  for (const listener of listeners) listener();
}

export async function readPermission() {
  const permission = await Location.getForegroundPermissionsAsync();
  return hasWorked && permission.status === 'undetermined' ? GRANTED : permission;
}

export async function askPermission() {
  const permission = await Location.requestForegroundPermissionsAsync();
  hasWorked = permission.status === 'granted';
  return permission;
}

/** With `maximumAge: 0` the answer is current, though its timestamp may be that of the last move. */
export async function readPosition() {
  const options = { accuracy: Location.Accuracy.High, maximumAge: 0, timeout: 15_000 };
  try {
    const position = await Location.getCurrentPositionAsync(options);
    noteOutcome(true);
    return { ...position, timestamp: Date.now() };
  } catch (error) {
    if (error.code === PERMISSION_DENIED) noteOutcome(false);
    throw error;
  }
}

/** A browser's watch reports nothing while the phone is still, and it blocks `readPosition`. */
export const watchPositions = () => () => {};

export function onAccessChange(listener) {
  function onChange() {
    hasWorked = false; // The browser's own word is newer.
    listener();
  }
  const permission = navigator.permissions?.query({ name: 'geolocation' });
  permission?.then((status) => status.addEventListener('change', onChange));
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    permission?.then((status) => status.removeEventListener('change', onChange));
  };
}

export const openLocationSettings = () =>
  choose({ title: i18n.t('location.browserTitle'), text: i18n.t('location.browserText') });
