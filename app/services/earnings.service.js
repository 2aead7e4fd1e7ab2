import { useQuery } from '@tanstack/react-query';
import { api } from './api';
import { refresh } from './queryClient';

const KEYS = { earnings: ['earnings'] };
/** No event says that a new day has begun. */
const REREAD_MS = 5 * 60_000;

export const refreshEarnings = () => refresh(KEYS.earnings);

export const useEarnings = () =>
  useQuery({
    queryKey: KEYS.earnings,
    queryFn: ({ signal }) => api.get('/driver/earnings', { signal }),
    refetchInterval: REREAD_MS,
  });
