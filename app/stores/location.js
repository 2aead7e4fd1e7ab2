import { createUserStore } from './createUserStore';

/**
 * `access` is unknown, granted, approximate (the user allowed no more), denied (we may ask again),
 * blocked (only Settings can change it) or off (location is switched off).
 */
export const useLocation = createUserStore({ access: 'unknown', fix: null });

export const useLocationAccess = () => useLocation(({ access }) => access);

export const canLocate = (access) => access === 'granted' || access === 'approximate';

export { isCoarse } from '../../rules/meeting';
export const ageOf = (fix) => Math.max(0, Date.now() - fix.takenAt);
