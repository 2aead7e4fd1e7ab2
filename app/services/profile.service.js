import i18n from 'i18next';
import { DEFAULT_LANGUAGE, LANGUAGES } from '../../rules/vocabulary';
import { updateUser, updateUserFrom, useAccount, useSession } from '../stores/session';
import { api } from './api';
import { conversation } from './chat.service';
import { deviceLanguage } from './deviceLanguage';
import { rereadShownOrder } from './ordering.service';
import { queryClient } from './queryClient';
import useWrite from './useWrite';

/** A pick that the server has not heard is sent. One that it has heard gives way to a later phone's. */
export async function loadProfile() {
  const before = useAccount.getState();
  await updateUserFrom(api.get('/me'));
  const { user, pickedLanguage } = useAccount.getState();
  if (!user || !pickedLanguage || pickedLanguage === user.language) return;
  const wasHeard =
    pickedLanguage === before.pickedLanguage && pickedLanguage === before.user?.language;
  if (wasHeard) useAccount.setState({ pickedLanguage: user.language });
  else await saveLanguage();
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
  if (!user) return;
  await api.patch('/me', { language });
  updateUser({ language });
}

function languageOf({ user, pickedLanguage }) {
  const device = deviceLanguage();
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
    // Addresses come from the server in the user's language.
    queryClient.invalidateQueries();
    if (!useSession.getState().token) return;
    conversation.reread();
    rereadShownOrder().catch(() => {});
  };
  apply(useAccount.getState());
  return useAccount.subscribe(apply);
}
