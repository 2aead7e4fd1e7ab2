export const DISPUTE_WINDOW_MS = 24 * 60 * 60 * 1000;
export const MAX_DISPUTE_REASON = 500;
/** A car that has stayed further than this from the passenger cannot have them on board. */
export const AWAY_FROM_PICKUP_M = 500;

/** Why a driver's earning is held. Only `unknown` ends without the operator. */
export const HOLD_REASONS = [
  'disputed',
  'own_invitee',
  'same_circle',
  'short',
  'contradicted',
  'unknown',
];

/** For a trip that has ended. A running one depends on where the car has been. */
export const canDispute = ({ status, endedAt, disputeStatus }, now) =>
  status === 'completed' && !disputeStatus && now - Date.parse(endedAt) < DISPUTE_WINDOW_MS;
