import axios from 'axios';
import i18n from 'i18next';
import { SERVER_URL } from '../constants/server';
import { setToken, useSession } from '../stores/session';
import { addKey, confirmKey } from './apiKeys';

export const TIMEOUT_MS = 15_000;

/** Any failed call, with a message to show. `retryable` means that it may work if repeated. */
export class ApiError extends Error {
  constructor({ code, message, ...details }, retryable = false) {
    super(message);
    Object.assign(this, { code, details, retryable });
  }
}

export const unreachableError = () =>
  new ApiError({ code: 'unreachable', message: i18n.t('errors.unreachable') }, true);

// There are no cookies. Looking for one would hold each request back until after the next render.
export const api = axios.create({ baseURL: SERVER_URL, timeout: TIMEOUT_MS, withXSRFToken: false });

function addHeaders(request) {
  const { token } = useSession.getState();
  request.headers['Accept-Language'] = i18n.language;
  if (token) request.headers.Authorization ??= `Bearer ${token}`;
  addKey(request);
  return request;
}

// Synchronous, so that a request leaves before the render that follows a tap.
api.interceptors.request.use(addHeaders, null, { synchronous: true });

api.interceptors.response.use(
  ({ config, data }) => {
    confirmKey(config);
    return data;
  },
  ({ response, config }) => {
    if (!response) throw unreachableError();
    // A late refusal of an earlier user's token must not sign out the next one.
    const sentCurrentToken =
      config.headers.Authorization === `Bearer ${useSession.getState().token}`;
    if (response.status === 401 && sentCurrentToken) setToken(null);
    if (response.data?.code) throw new ApiError(response.data, response.status >= 500);
    throw new ApiError({ code: 'server_error', message: i18n.t('errors.server') }, true);
  },
);

/** Options for `useInfiniteQuery` over a `{items, next}` route. */
export const pagedList = (path, params) => ({
  queryFn: ({ pageParam, signal }) =>
    api.get(path, { params: { ...params, cursor: pageParam }, signal }),
  initialPageParam: undefined,
  getNextPageParam: (page) => page.next,
  select: ({ pages }) => ({ ...pages[0], items: pages.flatMap((page) => page.items) }),
});
