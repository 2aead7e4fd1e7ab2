import { create } from 'zustand';

/**
 * What could keep the user from hearing news. `notifications` is unknown, granted, denied (we may
 * ask), blocked or muted (only Settings can change that), or unsupported. A browser's sound is
 * locked until a tap.
 */
export const useAlerts = create(() => ({ notifications: 'unknown', soundLocked: false }));
