// The phone's own notifications. They are all local: no push token is asked for, so the library
// contacts no push service. systemNotifications.web.js has the same functions for a browser.
import * as Notifications from 'expo-notifications';
import i18n from 'i18next';
import { Linking, Platform } from 'react-native';
import { SOUNDS } from '../../../rules/sounds';

const VIBRATION = [0, 400, 200, 400];
const CHANNEL_NAMES = {
  offer: 'alerts.channel.offer',
  ring: 'alerts.channel.ring',
  arrival: 'alerts.channel.arrival',
  message: 'alerts.channel.message',
  success: 'alerts.channel.success',
  warning: 'alerts.channel.warning',
};
const fileOf = (sound) => `${sound}.wav`;

/** On Android a sound belongs to a channel. The answer is the channel as the user has left it. */
const openChannel = (sound) =>
  Notifications.setNotificationChannelAsync(sound, {
    name: i18n.t(CHANNEL_NAMES[sound]),
    importance: Notifications.AndroidImportance.HIGH,
    sound: fileOf(sound),
    enableVibrate: true,
    vibrationPattern: VIBRATION,
  });

/** A user may mute the other channels, and still miss no ride. */
const VITAL = ['offer', 'arrival'];
const isMuted = (channel, index) =>
  VITAL.includes(SOUNDS[index]) &&
  channel && // Android 7 has no channels.
  (channel.importance < Notifications.AndroidImportance.DEFAULT || !channel.sound);

/** The channels come first, because Android 13 shows no prompt for an app that has none. */
async function accessFrom(readPermission) {
  const channels = Platform.OS === 'android' ? await Promise.all(SOUNDS.map(openChannel)) : [];
  const { granted, canAskAgain, ios } = await readPermission();
  if (!granted) return canAskAgain ? 'denied' : 'blocked';
  return channels.some(isMuted) || ios?.allowsSound === false ? 'muted' : 'granted';
}

export const readNotificationAccess = () => accessFrom(Notifications.getPermissionsAsync);
export const askNotificationAccess = () => accessFrom(Notifications.requestPermissionsAsync);
export const openNotificationSettings = () => Linking.openSettings();

/** It replaces the last notification with the same sound. */
export const postNotification = ({ text, sound, screen }) =>
  Notifications.scheduleNotificationAsync({
    identifier: sound,
    content: { title: i18n.t('appName'), body: text, sound: fileOf(sound), data: { screen } },
    trigger: Platform.OS === 'android' ? { channelId: sound } : null,
  });

/** This also ends its sound. */
export const dismissNotification = (sound) => Notifications.dismissNotificationAsync(sound);

/** `listener` gets the notification's `screen`. */
export function onNotificationTap(listener) {
  const watch = Notifications.addNotificationResponseReceivedListener(({ notification }) =>
    listener(notification.request.content.data?.screen),
  );
  return () => watch.remove();
}
