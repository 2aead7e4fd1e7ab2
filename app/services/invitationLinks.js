import { Linking } from 'react-native';

/** Calls `onLink(url)` for the link that started the app, and for each later one. */
export function watchLinks(onLink) {
  Linking.getInitialURL().then((url) => url && onLink(url));
  const watch = Linking.addEventListener('url', ({ url }) => onLink(url));
  return () => watch.remove();
}

export const leaveLink = () => {};

export const openInInstalledApp = null;
