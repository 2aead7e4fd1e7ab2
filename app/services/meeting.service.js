// Reaching the order's other side without the chat: who sees a phone, and ringing their app.
import { useQuery } from '@tanstack/react-query';
import i18n from 'i18next';
import { showNotice } from '../stores/notice';
import { useSession } from '../stores/session';
import { api, ApiError, TIMEOUT_MS, unreachableError } from './api';
import { pushGateway } from './pushGateway';
import { queryClient } from './queryClient';
import useWrite from './useWrite';

const KEYS = { privacy: ['phone-privacy'] };

export const usePhonePrivacy = () =>
  useQuery({
    queryKey: KEYS.privacy,
    queryFn: ({ signal }) => api.get('/me/phone-privacy', { signal }),
  });

/** `run({ toDrivers })` or `run({ toPassengers })`. */
export const useChoosePhonePrivacy = () =>
  useWrite(async (choice) =>
    queryClient.setQueryData(KEYS.privacy, await api.patch('/me/phone-privacy', choice)),
  );

export const useRing = (socket, order) =>
  useWrite(async () => {
    const reply = await socket
      .timeout(TIMEOUT_MS)
      .emitWithAck('order:ring', { orderId: order.id })
      .catch(() => Promise.reject(unreachableError()));
    if (!reply.ok) throw new ApiError(reply);
    showNotice({ icon: 'notifications', text: i18n.t('contact.rang') });
  });

export function receiveRing() {
  const isDriver = useSession.getState().role === 'driver';
  const text = i18n.t(isDriver ? 'contact.passengerRings' : 'contact.driverRings');
  pushGateway.deliver({ text, sound: 'ring', screen: 'Chat' });
}
