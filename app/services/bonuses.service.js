import { useInfiniteQuery } from '@tanstack/react-query';
import i18n from 'i18next';
import { formatMoney } from '../locales/format';
import { showNotice } from '../stores/notice';
import { updateUser } from '../stores/session';
import { pagedList } from './api';
import { refresh } from './queryClient';

const KEYS = { ledger: ['bonuses'] };

export const refreshBonuses = () => refresh(KEYS.ledger);

/** One line a ride, where its newest entry stood, with all its `entries` oldest first. */
function linesOf(entries) {
  const lines = new Map();
  for (const entry of entries) {
    const id = entry.orderId ?? entry.id;
    if (!lines.has(id)) lines.set(id, { ...entry, id, entries: [] });
    lines.get(id).entries.unshift(entry);
  }
  return [...lines.values()];
}

const ledger = pagedList('/bonuses');

function withLines(pages) {
  const statement = ledger.select(pages);
  return { ...statement, items: linesOf(statement.items) };
}

export const useBonuses = () =>
  useInfiniteQuery({ queryKey: KEYS.ledger, ...ledger, select: withLines });

export function receiveBonusChange({ balance, entry }) {
  updateUser({ bonusBalance: balance });
  refreshBonuses();
  // The passenger caused an order's entries, so they need no notice.
  if (entry.amount > 0 && !entry.orderId) {
    const text = i18n.t('bonuses.credited', { amount: formatMoney(entry.amount) });
    showNotice({ icon: 'gift', text });
  }
}
