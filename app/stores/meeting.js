import { createUserStore } from './createUserStore';

export const NO_SHARING = { sharing: false, passengerFix: null };

/**
 * The passenger's live position. `sharing` is true on the phone that sends it, and the driver's has
 * `passengerFix`. Neither is kept on the phone, so a restart ends the sharing.
 */
export const useSharing = createUserStore(NO_SHARING);

/** Whether the question about the passenger's phone has been on screen. */
export const usePhoneQuestion = createUserStore({ wasShown: false });
