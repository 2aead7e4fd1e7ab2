import { jwtDecode } from 'jwt-decode';
import { create } from 'zustand';
import { createUserStore, keptOnPhone } from './createUserStore';

export const useSession = create(() => ({ restored: false, token: null, role: null }));

export const setToken = (token) =>
  useSession.setState({ token, role: token ? jwtDecode(token).role : null });

export const useAccount = createUserStore(
  { user: null, pickedLanguage: null, lastRole: null },
  keptOnPhone('profile', ['user', 'pickedLanguage', 'lastRole']),
);

export const useBalance = () => useAccount(({ user }) => user?.bonusBalance ?? 0);
export const useIsDriver = () => useSession(({ role }) => role === 'driver');
export const useIsOperator = () => useAccount(({ user }) => Boolean(user?.operator));

export const updateUser = (changes) =>
  useAccount.setState(({ user }) => ({ user: user && { ...user, ...changes } }));

/**
 * Applies what a request answers about the user. A field that the socket changed meanwhile, such
 * as the approval or the balance, is newer than the answer and stays.
 */
export async function updateUserFrom(request) {
  const { token } = useSession.getState();
  const before = useAccount.getState().user;
  const answer = await request;
  if (useSession.getState().token !== token) return;
  const { user } = useAccount.getState();
  const newer = Object.entries(user ?? {}).filter(([field, value]) => value !== before?.[field]);
  useAccount.setState({ user: { ...user, ...answer, ...Object.fromEntries(newer) } });
}
