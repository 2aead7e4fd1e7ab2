import { useInfiniteQuery } from '@tanstack/react-query';
import { api, pagedList } from './api';
import { refreshOrders } from './orders.service';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = { favourites: ['favourites'] };

/** An order shows its rating, and whether its driver is a favourite. */
const refreshRatings = () => Promise.all([refreshOrders(), refresh(KEYS.favourites)]);

export const useFavourites = () =>
  useInfiniteQuery({ queryKey: KEYS.favourites, ...pagedList('/favourites') });

export const useSaveRating = (order, options) =>
  useWrite(async (rating) => {
    await api[order.rating ? 'patch' : 'post'](`/orders/${order.id}/rating`, rating);
    await refreshRatings();
  }, options);

export const useRemoveFavourite = (driverId) =>
  useWrite(() => api.delete(`/favourites/${driverId}`).then(refreshRatings));
