import { useInfiniteQuery } from '@tanstack/react-query';
import i18n from 'i18next';
import { formatMoney } from '../locales/format';
import { showNotice } from '../stores/notice';
import { updateUser } from '../stores/session';
import { api, pagedList } from './api';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = { ledger: ['bonuses'] };

export const refreshBonuses = () => refresh(KEYS.ledger);

export const useBonuses = () =>
  useInfiniteQuery({ queryKey: KEYS.ledger, ...pagedList('/bonuses') });

export const useRedeemCode = (options) =>
  useWrite(({ code }) => api.post('/referral/redeem', { code }).then(refreshBonuses), options);

export function receiveBonusChange({ balance, entry }) {
  updateUser({ bonusBalance: balance });
  refreshBonuses();
  // The passenger caused an order's entries, so they need no notice.
  if (entry.amount > 0 && !entry.orderId) {
    const text = i18n.t('bonuses.credited', { amount: formatMoney(entry.amount) });
    showNotice({ icon: 'gift', text });
  }
}
