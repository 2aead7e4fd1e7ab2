import Constants from 'expo-constants';

const { extra, hostUri = 'localhost' } = Constants.expoConfig;

/** A build has its server's address. With Expo Go, the server is on the bundler's machine. */
export const SERVER_URL = extra.apiUrl ?? `http://${hostUri.split(':')[0]}:${extra.apiPort}`;
