import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { api } from './api';
import { placeOf, pointOf } from './places.service';
import { refresh } from './queryClient';

const KEYS = {
  all: ['quote'],
  one: (path, trip, orderVersion) => ['quote', path, trip, orderVersion],
};

/** Free cars move, so their ETAs are refreshed while the screen is in view. */
const REFRESH_MS = 20_000;
const FRESH_MS = 2000;

export const refreshQuotes = () => refresh(KEYS.all);

const quoteQuery = (path, trip, orderVersion) => ({
  queryKey: KEYS.one(path, trip, orderVersion),
  queryFn: ({ signal }) => api.post(path, trip, { signal }),
  staleTime: FRESH_MS,
});

export const newTripQuery = ({ pickup, destination, stops }) =>
  quoteQuery('/quotes', {
    pickup: pickup && pointOf(pickup),
    ...(destination && { destination: pointOf(destination), stops: stops.map(pointOf) }),
  });

function useRefreshed(query) {
  const focused = useIsFocused();
  return useQuery({
    ...query,
    refetchInterval: ({ state }) => focused && state.error?.retryable !== false && REFRESH_MS,
  });
}

export const useQuote = (trip) =>
  useRefreshed({ ...newTripQuery(trip), enabled: Boolean(trip.pickup) });

export function useEditQuote(order, { destination, stops }) {
  const places = { destination: placeOf(destination), stops: stops.map(placeOf) };
  return useRefreshed(quoteQuery(`/orders/${order.id}/quote`, places, order.version));
}

export const priceIn = (quote, tariff) => quote?.tariffs.find(({ code }) => code === tariff);
