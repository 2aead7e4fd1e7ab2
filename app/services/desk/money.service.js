import { api } from '../api';
import { useDeskList, useDeskQuery } from './requests';

/** `days` is `{ from, to }`, both included. */
export const useMoney = (days) => useDeskQuery('/desk/money', days);

/** `filter` is `days` or `{ driverId }`. */
export const usePayments = (filter) => useDeskList('/desk/payments', filter);
export const recordPayment = (driverId, body) =>
  api.post(`/desk/drivers/${driverId}/payments`, body);

/** `by` is `day` or `hour`. */
export const useReport = (days, by) => useDeskQuery('/desk/reports', { ...days, by });
