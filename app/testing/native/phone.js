// What the stand-ins for native modules read and write. Tests set it up and look at it.
import { EventEmitter } from 'node:events';
import { AppState } from 'react-native';

export const phone = {
  /** Back to a new English phone with a network, on which the app may use an exact location. */
  reset() {
    AppState.currentState = 'active';
    Object.assign(phone, {
      events: new EventEmitter().setMaxListeners(0),
      language: 'en',
      connected: true,
      keychain: new Map(),
      storage: new Map(),
      files: new Map(),
      awakeFor: new Set(),
      mapDraws: true,
      /** `granted`, `approximate`, `unasked`, `denied` or `blocked`. */
      permission: 'granted',
      answerToPrompt: 'denied',
      prompts: 0,
      locationOn: true,
      /** Without a fix, a request for the position waits until `moveTo` gives one. */
      fix: null,
      lastKnownFix: null,
      satelliteClockLeadMs: 0,
      task: null,
      savesBattery: false,
      /** The URL schemes of other installed apps. */
      otherApps: [],
      /** `granted`, `unasked` or `blocked`. */
      notificationPermission: 'granted',
      answerToNotificationPrompt: 'granted',
      notificationPrompts: 0,
      channels: new Map(),
      notifications: new Map(),
      players: [],
      pushCalls: [],
    });
  },

  listen(event, listener) {
    const { events } = phone;
    events.on(event, listener);
    return { remove: () => void events.off(event, listener) };
  },

  moveTo({ lat, lng }, accuracy = 8) {
    phone.fix = { lat, lng, accuracy };
    phone.events.emit('fix');
  },

  setConnected(connected) {
    phone.connected = connected;
    phone.events.emit('network', { isConnected: connected });
  },

  leaveApp: () => phone.events.emit('app:change', (AppState.currentState = 'background')),
  returnToApp: () => phone.events.emit('app:change', (AppState.currentState = 'active')),
};
