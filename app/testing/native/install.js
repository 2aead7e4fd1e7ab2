// Fakes for native modules. Nothing else is faked.
import { useEffect } from 'react';
import { AppState, Linking, Platform, View } from 'react-native';
import { SOUNDS } from '../../../rules/sounds';
import { audio, notificationModules } from './alerts';
import { location, taskManager } from './location';
import { maps } from './maps';
import { phone } from './phone';

// Updates come from real sockets, which act() cannot wrap.
process.env.RNTL_SKIP_AUTO_CLEANUP = 'true';
globalThis.IS_REACT_ACT_ENVIRONMENT = false;

delete Intl.PluralRules; // As on Hermes.
AppState.addEventListener = (event, listener) => phone.listen(`app:${event}`, listener);
Linking.openURL.mockResolvedValue();
Linking.canOpenURL = async (url) => phone.otherApps.includes(url.split(':')[0]);
Linking.getInitialURL.mockResolvedValue(null);
Linking.addEventListener = (event, listener) => phone.listen(`link:${event}`, listener);

const asDefault = (value) => ({ __esModule: true, default: value });
const SCREEN = { x: 0, y: 0, width: 390, height: 844 };

const STAND_INS = {
  'expo/src/environment/ExpoGo': { isRunningInExpoGo: () => false },
  'expo-audio': audio,
  'expo-battery': {
    isBatteryOptimizationEnabledAsync: async () => Platform.OS === 'android' && phone.savesBattery,
  },
  'expo-location': location,
  'expo-task-manager': taskManager,
  'react-native-maps': maps,
  'expo-constants': asDefault({
    get expoConfig() {
      return { version: '1.0.0', extra: { apiUrl: phone.serverUrl } };
    },
  }),
  'expo-secure-store': {
    getItemAsync: async (key) => phone.keychain.get(key) ?? null,
    setItemAsync: async (key, value) => void phone.keychain.set(key, value),
    deleteItemAsync: async (key) => void phone.keychain.delete(key),
  },
  '@react-native-async-storage/async-storage': asDefault({
    getItem: async (key) => phone.storage.get(key) ?? null,
    setItem: async (key, value) => void phone.storage.set(key, value),
  }),
  '@react-native-community/netinfo': asDefault({
    configure() {},
    refresh: async () => phone.setConnected(phone.connected),
    addEventListener(listener) {
      listener({ isConnected: phone.connected });
      return phone.listen('network', listener).remove;
    },
  }),
  'expo-keep-awake': {
    useKeepAwake: (tag) =>
      useEffect(() => {
        phone.awakeFor.add(tag);
        return () => void phone.awakeFor.delete(tag);
      }, [tag]),
  },
  'expo-localization': { getLocales: () => [{ languageCode: phone.language }] },
  'expo-font': { useFonts: () => [true, null], isLoaded: () => true },
  'expo-clipboard': { setStringAsync: jest.fn(async () => true) },
  'expo-file-system': {
    Paths: { cache: 'file:///cache' },
    File: class {
      constructor(...parts) {
        this.uri = parts.join('/');
      }
      create() {}
      write(text) {
        phone.files.set(this.uri, text);
      }
    },
  },
  'expo-sharing': { shareAsync: jest.fn(async () => {}) },
  'react-native-view-shot': { captureRef: async (view) => view.current && 'file:///card.png' },
  'react-native-svg': { ...asDefault('Svg'), Path: 'Path', Rect: 'Rect' },
  'react-native-gesture-handler': { GestureHandlerRootView: View },
  '@gorhom/bottom-sheet': { __esModule: true, ...require('@gorhom/bottom-sheet/mock') },
};
for (const [name, standIn] of Object.entries(STAND_INS)) jest.doMock(name, () => standIn);

for (const sound of SOUNDS) jest.doMock(`../../assets/sounds/${sound}.wav`, () => sound);
for (const [name, standIn] of Object.entries(notificationModules)) {
  jest.doMock(`expo-notifications/build/${name}`, () => asDefault(standIn));
}
// Loaded once, and not again at each launch of the app.
let notifications;
jest.doMock(
  'expo-notifications',
  () => (notifications ??= jest.requireActual('expo-notifications')),
);

jest.doMock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

jest.doMock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => ({
  ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
  measureParentSize: () => SCREEN,
  measureFirstChildLayout: () => SCREEN,
  measureItemLayout: () => ({ ...SCREEN, height: 60 }),
}));
