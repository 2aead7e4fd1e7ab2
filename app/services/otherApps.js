import * as Clipboard from 'expo-clipboard';
import i18n from 'i18next';
import { Linking } from 'react-native';
import { showNotice } from '../stores/notice';
import { navigatorLink } from './navigators';

const open = (url) =>
  Linking.openURL(url).catch(() =>
    showNotice({ icon: 'alert-circle', text: i18n.t('errors.noApp') }),
  );

export const call = (phone) => open(`tel:${phone}`);

export async function openInNavigator(point) {
  const link = await navigatorLink(point);
  if (link) await open(link);
}

export async function copyText(text) {
  await Clipboard.setStringAsync(text);
  showNotice({ icon: 'copy', text: i18n.t('common.copied') });
}
