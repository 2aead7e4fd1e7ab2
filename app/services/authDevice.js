// A random value from the server. It stays after sign-out, so that a stranger's wrong codes cannot
// keep the owner out on this phone.
import AsyncStorage from '@react-native-async-storage/async-storage';

const KEY = 'device';

export const readDevice = async () =>
  (await AsyncStorage.getItem(KEY).catch(() => null)) ?? undefined;

export const keepDevice = async (device) =>
  device && AsyncStorage.setItem(KEY, device).catch(() => {});
