// expo-notifications runs for real, down to its native modules. Those, and expo-audio, behave here
// as their Kotlin and Swift sources do.
import { Platform } from 'react-native';
import { phone } from './phone';

const isAndroid = Platform.OS === 'android';

async function getPermissionsAsync() {
  const granted = phone.notificationPermission === 'granted';
  const isUnasked = phone.notificationPermission === 'unasked';
  // Android 13 calls a permission that was never asked for `denied`.
  const status = granted ? 'granted' : isUnasked && !isAndroid ? 'undetermined' : 'denied';
  return { status, granted, canAskAgain: granted || isUnasked };
}

const EMITTER = { addListener() {}, removeListeners() {} };

const forbidden = (name) => () => {
  phone.pushCalls.push(name);
  throw new Error(`${name} would contact a push service`);
};

/** By the names of the files through which the library reaches them. */
export const notificationModules = {
  NotificationPermissionsModule: {
    getPermissionsAsync,
    async requestPermissionsAsync() {
      const showsPrompt = !isAndroid || phone.channels.size > 0;
      if (showsPrompt && phone.notificationPermission === 'unasked') {
        phone.notificationPrompts++;
        phone.notificationPermission = phone.answerToNotificationPrompt;
      }
      return getPermissionsAsync();
    },
  },
  NotificationChannelManager: {
    /** A channel that exists keeps its importance and sound. */
    async setNotificationChannelAsync(id, channel) {
      if (!phone.channels.has(id)) phone.channels.set(id, channel);
      return phone.channels.get(id);
    },
  },
  NotificationScheduler: {
    async scheduleNotificationAsync(id, content, trigger) {
      if (phone.notificationPermission !== 'granted') return id;
      phone.notifications.set(id, { content, trigger });
      return id;
    },
  },
  NotificationPresenterModule: {
    dismissNotificationAsync: async (id) => void phone.notifications.delete(id),
  },
  BackgroundNotificationTasksModule: {},
  BadgeModule: {},
  NotificationCategoriesModule: {},
  NotificationChannelGroupManager: {},
  NotificationsEmitterModule: EMITTER,
  NotificationsHandlerModule: EMITTER,
  PushTokenManager: { ...EMITTER, getDevicePushTokenAsync: forbidden('getDevicePushToken') },
  ServerRegistrationModule: {
    getRegistrationInfoAsync: async () => null,
    setRegistrationInfoAsync: forbidden('setRegistrationInfo'),
  },
};

export const audio = {
  setAudioModeAsync: async () => {},
  createAudioPlayer: (sound) => ({
    sound,
    addListener() {},
    play() {
      this.playing = true;
      phone.players.push(this);
    },
    pause() {
      this.playing = false;
    },
    remove() {},
    release() {},
  }),
};
