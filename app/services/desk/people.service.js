import { keepPreviousData } from '@tanstack/react-query';
import { api } from '../api';
import { useDeskList, useDeskQuery, WATCHED } from './requests';

export const useDrivers = () => useDeskQuery('/desk/drivers', undefined, WATCHED);
export const useDriver = (id) => useDeskQuery(`/desk/drivers/${id}`);
export const useDriverRatings = (id) => useDeskList(`/desk/drivers/${id}/ratings`);

/** The plate goes along, so that a car which was changed meanwhile is not approved unseen. */
export const approveDriver = ({ id, plate }, { tariffs }) =>
  api.post(`/desk/drivers/${id}/approve`, { tariffs, plate });
export const suspendDriver = (id, body) => api.post(`/desk/drivers/${id}/suspend`, body);

/** An empty `q` gives those who are blocked. */
export const usePassengers = (q) =>
  useDeskQuery('/desk/passengers', { q }, { placeholderData: keepPreviousData });
export const usePassenger = (id) => useDeskQuery(`/desk/passengers/${id}`);

export const setBlocked = (id, body) => api.put(`/desk/passengers/${id}/blocked`, body);
export const giveGoodwill = (id, body) => api.post(`/desk/passengers/${id}/goodwill`, body);
