import { create } from 'zustand';
import { persist } from 'zustand/middleware';
import { keptOnPhone } from './createUserStore';

/** Reports that the server has not received yet. They belong to no user, so sign-out keeps them. */
export const useReports = create(
  persist(() => ({ waiting: [] }), { ...keptOnPhone('reports', ['waiting']), skipHydration: true }),
);
