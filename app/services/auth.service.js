import i18n from 'i18next';
import { jwtDecode } from 'jwt-decode';
import { nanoid } from 'nanoid/non-secure';
import { USER_LANGUAGES } from '../../rules/vocabulary';
import { serverNow } from '../stores/connection';
import { emptyUserStores, restoreUserStores } from '../stores/createUserStore';
import { dismissOrder } from '../stores/order';
import { setToken, updateUser, useAccount, useSession } from '../stores/session';
import { api } from './api';
import { KEY_HEADER } from './apiKeys';
import { keepDevice, readDevice } from './authDevice';
import { queryClient } from './queryClient';
import { eraseToken, readToken, saveToken } from './tokenVault';
import useWrite from './useWrite';

/** A token lasts 90 days. It is renewed when it is a week old. */
const RENEW_WITHIN_MS = 83 * 24 * 3600 * 1000;
const SIGN_OUT_RETRY_MS = 5000;

async function postAsDevice(path, body) {
  const answer = await api.post(path, { ...body, device: await readDevice() });
  await keepDevice(answer.device);
  return answer;
}

export const codeSentTo = (phone, { retryAfter, delivery }) => ({
  phone,
  delivery,
  resendAt: Date.now() + retryAfter * 1000,
});

/** `run({ phone })` asks for an SMS code. The result is that of `codeSentTo`. */
export const useRequestCode = (options) =>
  useWrite(
    async ({ phone }) => codeSentTo(phone, await postAsDevice('/auth/request-code', { phone })),
    options,
  );

export const useSignIn = ({ phone, role }, options) =>
  useWrite(async (code) => {
    const { token, user } = await postAsDevice('/auth/verify', { phone, code, role });
    useAccount.setState({ user });
    setToken(token);
  }, options);

const forgetToken = () => setToken(null);

/** The phone forgets the user at once, also offline. The server is told while the app stays open. */
export function signOut() {
  const headers = {
    Authorization: `Bearer ${useSession.getState().token}`,
    [KEY_HEADER]: nanoid(),
  };
  const tellServer = () =>
    api.post('/auth/sign-out', undefined, { headers }).catch((error) => {
      if (error.retryable) setTimeout(tellServer, SIGN_OUT_RETRY_MS);
    });
  tellServer();
  forgetToken();
}

/** `run(role)`. */
export const useSwitchRole = (options) =>
  useWrite(async (role) => {
    const { token } = await postAsDevice('/auth/renew', { role });
    dismissOrder();
    updateUser({ role });
    setToken(token);
    // Each role has its own History. The old screens are closing, and must not ask with the new token.
    queryClient.removeQueries();
  }, options);

/** `run({ giveUp })`, where `giveUp` is the amount of a `money_owed` refusal, if there was one. */
export const useDeleteAccount = (options) =>
  useWrite((params) => api.delete('/me', { params }).then(forgetToken), options);

/**
 * Renews a token that is getting old, or whose role was changed on another phone. One that looks
 * expired is still sent: only the server's 401 signs anyone out.
 */
export async function renewOutdatedToken() {
  const { token } = useSession.getState();
  const { exp, role } = jwtDecode(token);
  const isYoung = exp * 1000 - serverNow() > RENEW_WITHIN_MS;
  if (isYoung && role === useAccount.getState().user.role) return;
  const renewed = await postAsDevice('/auth/renew');
  if (useSession.getState().token === token) setToken(renewed.token);
}

export async function restoreSession() {
  // If the token cannot be read, as after a restore onto another phone, the user signs in again.
  const [token] = await Promise.all([readToken().catch(() => null), restoreUserStores()]);
  if (!token && useAccount.getState().user) emptyUserStores();
  setToken(token);
  useSession.setState({ restored: true });
}

/** Stores each new token, and erases all the user's data from the phone when the token is gone. */
export const keepSession = () =>
  useSession.subscribe(({ token, restored }, before) => {
    if (!restored || token === before.token) return;
    if (token) return saveToken(token);
    eraseToken();
    // The sign-in screen opens in the same language and mode.
    const pickedLanguage = USER_LANGUAGES.includes(i18n.language) ? i18n.language : null;
    emptyUserStores();
    useAccount.setState({ pickedLanguage, lastRole: before.role });
    queryClient.clear();
  });
