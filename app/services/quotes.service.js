import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { TARIFF_CODES } from '../../rules/vocabulary';
import { api } from './api';
import { placeOf, pointOf } from './places.service';
import { queryClient, refresh } from './queryClient';

const KEYS = {
  all: ['quote'],
  tariffs: ['tariffs'],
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

export const codesOf = (tariffs) => tariffs.map(({ code }) => code);

/** The answer also says which tariffs there are, so Home needs no request for that. */
export function newTripQuery({ pickup, destination, stops }) {
  const query = quoteQuery('/quotes', {
    pickup: pickup && pointOf(pickup),
    ...(destination && { destination: pointOf(destination), stops: stops.map(pointOf) }),
  });
  async function queryFn(context) {
    const quote = await query.queryFn(context);
    queryClient.setQueryData(KEYS.tariffs, codesOf(quote.tariffs));
    return quote;
  }
  return { ...query, queryFn };
}

/** The tariffs that the operator offers. With `asks` off, only quotes keep the list up to date. */
export const useTariffCodes = (asks = true) =>
  useQuery({
    queryKey: KEYS.tariffs,
    queryFn: ({ signal }) => api.get('/tariffs', { signal }).then(({ items }) => codesOf(items)),
    enabled: asks,
    // Most operators offer them all, and the answer then redraws nothing.
    initialData: TARIFF_CODES,
    initialDataUpdatedAt: 0,
  }).data;

/** The `wanted` tariff, or the first one on offer if the operator has removed it. */
export const offeredTariff = (wanted, codes) =>
  codes.includes(wanted) ? wanted : (codes[0] ?? wanted);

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
