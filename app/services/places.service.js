import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { MIN_SEARCH_LENGTH } from '../../rules/limits';
import { setRegion } from '../stores/region';
import { api } from './api';
import { FROM_MAP, queryClient, refresh } from './queryClient';

const KEYS = {
  region: ['region'],
  address: (point) => ['address', point?.lat, point?.lng],
  search: (text, near) => ['search', text, near],
  recent: ['recent'],
};

export const refreshRecentPlaces = () => refresh(KEYS.recent);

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

export const addressQuery = (point) => ({
  ...FROM_MAP,
  queryKey: KEYS.address(point),
  queryFn: ({ signal }) => api.get('/places/reverse', { params: pointOf(point), signal }),
  staleTime: Infinity,
});

export const useAddress = (point) => useQuery({ ...addressQuery(point), enabled: Boolean(point) });

export const isSearchable = (text) => text.trim().length >= MIN_SEARCH_LENGTH;

/** Each text is its own query, so a slow old answer cannot replace a newer one. */
export const usePlaceSearch = (text, near) =>
  useQuery({
    ...FROM_MAP,
    queryKey: KEYS.search(text, near),
    queryFn: ({ signal }) => api.get('/places/search', { params: { q: text, ...near }, signal }),
    enabled: isSearchable(text),
    placeholderData: keepPreviousData,
  });

export const useRecentPlaces = () =>
  useQuery({
    queryKey: KEYS.recent,
    queryFn: ({ signal }) => api.get('/places/recent', { signal }),
  });
