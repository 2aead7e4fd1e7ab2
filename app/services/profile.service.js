import { getLocales } from 'expo-localization';
import i18n from 'i18next';
import { DEFAULT_LANGUAGE, LANGUAGES } from '../../rules/vocabulary';
import { updateUser, updateUserFrom, useAccount } from '../stores/session';
import { api } from './api';
import { queryClient } from './queryClient';
import useWrite from './useWrite';

export async function loadProfile() {
  await updateUserFrom(api.get('/me'));
  await saveLanguage();
}

export const useSaveName = (options) =>
  useWrite(({ name }) => updateUserFrom(api.patch('/me', { name })), options);

/** Applies at once, also offline or signed out; the server is told when it can be. */
export function pickLanguage(pickedLanguage) {
  useAccount.setState({ pickedLanguage });
  saveLanguage().catch(() => {}); // The resync tries again.
}

async function saveLanguage() {
  const { user, pickedLanguage: language } = useAccount.getState();
  if (!user || !language || language === user.language) return;
  await api.patch('/me', { language });
  updateUser({ language });
}

function languageOf({ user, pickedLanguage }) {
  const device = getLocales()[0].languageCode;
  const stored = user?.language;
  // The user did not choose the default language, so a device in English gets English.
  if (device === 'en' && stored === DEFAULT_LANGUAGE) return pickedLanguage ?? device;
  return pickedLanguage ?? stored ?? (LANGUAGES.includes(device) ? device : DEFAULT_LANGUAGE);
}

export function followLanguage() {
  const apply = (profile) => {
    const language = languageOf(profile);
    if (language === i18n.language) return;
    i18n.changeLanguage(language);
    queryClient.invalidateQueries(); // Addresses come from the server in the user's language.
  };
  apply(useAccount.getState());
  return useAccount.subscribe(apply);
}
