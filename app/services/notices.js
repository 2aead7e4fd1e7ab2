import { Vibration } from 'react-native';
import { showNotice } from '../stores/notice';
import { pushGateway } from './pushGateway';

export function vibrate() {
  // A browser refuses, with an error in its console, until the page has been touched.
  if (globalThis.navigator?.userActivation?.hasBeenActive === false) return;
  Vibration.vibrate();
}

/** A notice with a vibration, for someone who is not looking at the phone. */
export function alertUser(notice) {
  showNotice(notice);
  vibrate();
}

export const announcePushes = () =>
  pushGateway.onMessage(({ text }) => alertUser({ icon: 'notifications', text }));
