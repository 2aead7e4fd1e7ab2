import * as Location from 'expo-location';
import i18n from 'i18next';
import { choose } from '../stores/dialog';

/** With `maximumAge: 0` the answer is current, though its timestamp may be that of the last move. */
export async function readPosition() {
  const options = { accuracy: Location.Accuracy.High, maximumAge: 0, timeout: 15_000 };
  return { ...(await Location.getCurrentPositionAsync(options)), timestamp: Date.now() };
}

/** A browser's watch reports nothing while the phone is still, and it blocks `readPosition`. */
export const watchPositions = () => () => {};

export function onAccessChange(listener) {
  const permission = navigator.permissions?.query({ name: 'geolocation' });
  permission?.then((status) => status.addEventListener('change', listener));
  return () => permission?.then((status) => status.removeEventListener('change', listener));
}

export const openLocationSettings = () =>
  choose({ title: i18n.t('location.browserTitle'), text: i18n.t('location.browserText') });
