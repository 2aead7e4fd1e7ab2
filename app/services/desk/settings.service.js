import { api } from '../api';
import { reloadRegion } from '../places.service';
import { useDeskList, useDeskQuery } from './requests';

export const useFirmSettings = () => useDeskQuery('/desk/settings');

/** The app has the firm's name and phone from the region. */
export const saveFirmSettings = (changes) =>
  api.patch('/desk/settings', changes).then(reloadRegion);

export const useTariffs = () => useDeskQuery('/tariffs');
export const saveTariff = (code, prices) => api.put(`/desk/tariffs/${code}`, prices);

export const useOwnPlaces = () => useDeskQuery('/desk/places');
export const useMissedSearches = () => useDeskQuery('/desk/missed-searches');
export const saveOwnPlace = (id, place) =>
  id ? api.put(`/desk/places/${id}`, place) : api.post('/desk/places', place);
export const removeOwnPlace = (id) => api.delete(`/desk/places/${id}`);

export const useRecord = () => useDeskList('/desk/log');
