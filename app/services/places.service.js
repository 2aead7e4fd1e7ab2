import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { MIN_SEARCH_LENGTH } from '../../rules/limits';
import { setRegion } from '../stores/region';
import { api } from './api';
import { FROM_MAP, queryClient, refresh } from './queryClient';

const KEYS = {
  region: ['region'],
  address: (point) => ['address', point?.lat, point?.lng],
  search: (text, near) => ['search', text, near],
  past: ['past-places'],
  recent: ['past-places', 'recent'],
  likely: (near) => ['past-places', 'likely', near],
};

/** The operator can add a place at any time, and it must then be found. */
const SEARCH_FRESH_MS = 2000;

export const refreshRecentPlaces = () => refresh(KEYS.past);

export const pointOf = ({ lat, lng }) => ({ lat, lng });
export const placeOf = ({ label, lat, lng }) => ({ label, lat, lng });

/** The outline is large and rarely changes, so a reconnect does not fetch it again. */
export const loadRegion = () =>
  queryClient
    .fetchQuery({
      ...FROM_MAP,
      queryKey: KEYS.region,
      queryFn: () => api.get('/region'),
      staleTime: 3_600_000,
    })
    .then(setRegion);

export const reloadRegion = () => refresh(KEYS.region).then(loadRegion);

export const addressQuery = (point) => ({
  ...FROM_MAP,
  queryKey: KEYS.address(point),
  queryFn: ({ signal }) => api.get('/places/reverse', { params: pointOf(point), signal }),
});

export const useAddress = (point) => useQuery({ ...addressQuery(point), enabled: Boolean(point) });

export const isSearchable = (text) => text.trim().length >= MIN_SEARCH_LENGTH;

/** Each text is its own query, and the data names the `text` that it answers. */
export const usePlaceSearch = (text, near) =>
  useQuery({
    ...FROM_MAP,
    queryKey: KEYS.search(text, near),
    async queryFn({ signal }) {
      const found = await api.get('/places/search', { params: { q: text, ...near }, signal });
      return { ...found, text };
    },
    staleTime: SEARCH_FRESH_MS,
    enabled: isSearchable(text),
    placeholderData: keepPreviousData,
  });

/** It only feeds the operator's list, so a failure is not worth the passenger's attention. */
export const reportMissedSearch = (q) => api.post('/places/missed', { q }).catch(() => {});

/** To about 100 m, so that a small move of the pin asks nothing new. */
const roughly = ({ lat, lng }) => ({ lat: lat.toFixed(3), lng: lng.toFixed(3) });

export function useLikelyPlaces(pickup, enabled) {
  const near = pickup ? roughly(pickup) : {};
  return useQuery({
    queryKey: KEYS.likely(near),
    queryFn: ({ signal }) => api.get('/places/likely', { params: near, signal }),
    enabled,
    placeholderData: keepPreviousData,
  });
}

export const useRecentPlaces = (options) =>
  useQuery({
    ...options,
    queryKey: KEYS.recent,
    queryFn: ({ signal }) => api.get('/places/recent', { signal }),
  });
