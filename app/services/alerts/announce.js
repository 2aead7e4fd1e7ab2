// Gets the user's attention: in the app when it is in front, and else through the system.
import { Vibration } from 'react-native';
import { useAlerts } from '../../stores/alerts';
import { showNotice } from '../../stores/notice';
import { checkNotifications } from './access';
import { isInFront, onFrontChange } from './appFront';
import { goHome, isHomeInView, openChat } from '../navigation';
import { pushGateway } from '../pushGateway';
import { play, prepareSpeaker, SOUNDS_WHEN_HIDDEN } from './speaker';
import { dismissNotification, onNotificationTap, postNotification } from './systemNotifications';

function vibrate() {
  // A browser refuses, with an error in its console, until the page has been touched.
  if (globalThis.navigator?.userActivation?.hasBeenActive === false) return;
  Vibration.vibrate();
}

/** The message that each sound's notification now shows. */
const posted = new Map();

function dismiss(message) {
  if (posted.get(message.sound) !== message) return;
  posted.delete(message.sound);
  dismissNotification(message.sound).catch(() => {});
}

/** Resolves with whether the notification is shown, and may sound. */
async function notify(message) {
  const { notifications } = useAlerts.getState();
  if (notifications !== 'granted' && notifications !== 'muted') return false;
  posted.set(message.sound, message);
  return postNotification(message).then(
    () => notifications === 'granted',
    () => false,
  );
}

/** Gives `stop()`, and `noticed`: a promise of whether the user could see or hear it. */
export function startAlert(message, options) {
  const inFront = isInFront();
  const stopSound = inFront || SOUNDS_WHEN_HIDDEN ? play(message.sound, options) : null;
  const notified = !inFront && notify(message);
  vibrate();
  return {
    noticed: Promise.resolve(inFront || Boolean(stopSound) || notified),
    stop() {
      stopSound?.();
      Promise.resolve(notified).then(() => dismiss(message));
    },
  };
}

const openScreen = (screen) => (screen === 'Chat' ? openChat() : goHome());

/** `onScreen` means that Home or the open chat shows the news, so a user who is there needs no notice. */
function announce(message) {
  const { text, icon = 'notifications', screen, onScreen } = message;
  const isSeen = onScreen && (screen === 'Chat' || isHomeInView());
  if (!isSeen) showNotice({ icon, text, onPress: screen && (() => openScreen(screen)) });
  return startAlert(message).noticed;
}

function onReturn(inFront) {
  if (!inFront) return;
  posted.forEach(dismiss);
  // The user may come back from Settings.
  if (useAlerts.getState().notifications !== 'unknown') checkNotifications();
}

export function startAlerts() {
  const stops = [
    prepareSpeaker(),
    pushGateway.onMessage(announce),
    onNotificationTap(openScreen),
    onFrontChange(onReturn),
  ];
  return () => stops.forEach((stop) => stop());
}
