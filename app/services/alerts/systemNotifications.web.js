// Chrome on Android shows a page's notifications only through a service worker: web/worker.js.
import i18n from 'i18next';
import { choose } from '../../stores/dialog';

const ACCESS = { granted: 'granted', default: 'denied', denied: 'blocked' };
const workers = navigator.serviceWorker;
const isSupported = Boolean(workers && globalThis.Notification);

export async function readNotificationAccess() {
  if (!isSupported) return 'unsupported';
  return ACCESS[Notification.permission];
}

export async function askNotificationAccess() {
  if (isSupported) await Notification.requestPermission();
  return readNotificationAccess();
}

export const openNotificationSettings = () =>
  choose({
    title: i18n.t('alerts.notificationsOff'),
    text: i18n.t(isSupported ? 'alerts.browserBlocked' : 'alerts.browserUnsupported'),
  });

export async function postNotification({ text, sound, screen }) {
  const registration = await workers.ready;
  await registration.showNotification(i18n.t('appName'), {
    body: text,
    tag: sound,
    renotify: true,
    icon: '/icon-192.png',
    data: { screen },
  });
}

export async function dismissNotification(sound) {
  const registration = await workers?.getRegistration();
  for (const shown of (await registration?.getNotifications({ tag: sound })) ?? []) shown.close();
}

export function onNotificationTap(listener) {
  const onMessage = ({ data }) => listener(data?.screen);
  workers?.addEventListener('message', onMessage);
  return () => workers?.removeEventListener('message', onMessage);
}
