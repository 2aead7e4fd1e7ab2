import { isActive } from '../../../rules/order-states';
import { api } from '../api';
import { addressQuery, placeOf } from '../places.service';
import { queryClient } from '../queryClient';
import { refreshQuotes } from '../quotes.service';
import useWrite from '../useWrite';
import { LIVE, refreshDesk, useDeskList, useDeskQuery, WATCHED } from './requests';

export const useNow = () => useDeskQuery('/desk/now', undefined, LIVE);

/** `filter` is `{ passengerId }`, `{ driverId }` or nothing. */
export const useOrders = (filter) => useDeskList('/desk/orders', filter);

export const useDeskOrder = (id) =>
  useDeskQuery(`/desk/orders/${id}`, undefined, {
    refetchInterval: ({ state }) => isActive(state.data?.status) && LIVE.refetchInterval,
  });

export const closeOrder = (id, body) => api.post(`/desk/orders/${id}/close`, body);
export const retryOrder = (id) => api.post(`/desk/orders/${id}/retry`);

/** The server records each reading, so it happens only on a tap. */
export const useReadChat = (id, options) =>
  useWrite(() => api.get(`/desk/orders/${id}/messages`).finally(refreshDesk), options);

export const useHolds = () => useDeskQuery('/desk/holds', undefined, WATCHED);
export const useBusyInviters = () => useDeskQuery('/desk/inviters');
export const useHelpRequests = (params) => useDeskList('/desk/help', params, WATCHED);
export const closeHelpRequest = (id, body) => api.post(`/desk/help/${id}/close`, body);

export const useCaller = (phone) =>
  useDeskQuery('/desk/caller', { phone }, { enabled: Boolean(phone), gcTime: 0 });

/** `run(point)` gives that point with its address. */
export const usePlaceAt = (options) =>
  useWrite(
    async (point) => ({ ...(await queryClient.fetchQuery(addressQuery(point))), ...point }),
    options,
  );

/** The order is placed only at the `fare` that the operator has told the caller. */
export const usePhoneOrder = (options) =>
  useWrite(async ({ pickup, destination, stops, fare, ...order }) => {
    try {
      const { id } = await api.post('/desk/orders', {
        ...order,
        pickup: placeOf(pickup),
        destination: placeOf(destination),
        stops: stops.map(placeOf),
        expectedFare: fare,
      });
      return { id, fare, phone: order.phone };
    } catch (error) {
      if (error.code === 'fare_changed') refreshQuotes();
      throw error;
    } finally {
      refreshDesk();
    }
  }, options);
