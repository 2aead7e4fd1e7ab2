import { create } from 'zustand';
import { persist } from 'zustand/middleware';
import { keptOnPhone } from './createUserStore';

/** The code of the last invitation link. It comes before sign-in, so it belongs to no user. */
export const useInvitation = create(
  persist(
    () => ({ code: null, postponed: false }),
    keptOnPhone('invitation', ['code', 'postponed']),
  ),
);
