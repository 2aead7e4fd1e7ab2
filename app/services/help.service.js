import { useQuery } from '@tanstack/react-query';
import { api } from './api';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = { of: (orderId) => ['help', orderId] };
/** No event brings the operator's answer. */
const REREAD_MS = 30_000;

export const useOwnHelpRequests = (orderId) =>
  useQuery({
    queryKey: KEYS.of(orderId),
    queryFn: ({ signal }) => api.get(`/orders/${orderId}/help`, { signal }),
    staleTime: 0,
    refetchInterval: REREAD_MS,
  });

/** `run({ kind, text })`. */
export const useAskForHelp = (orderId, options) =>
  useWrite(
    (request) => api.post(`/orders/${orderId}/help`, request).then(() => refresh(KEYS.of(orderId))),
    options,
  );
