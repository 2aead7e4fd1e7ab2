const KEY = 'token';

export const readTokenNow = () => localStorage.getItem(KEY);
export const readToken = async () => readTokenNow();
export const saveToken = async (token) => localStorage.setItem(KEY, token);
export const eraseToken = async () => localStorage.removeItem(KEY);
