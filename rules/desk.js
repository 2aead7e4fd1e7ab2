// The codes and limits that the operator's desk shares with the server.

export const HELP_KINDS = ['complaint', 'lost_item'];
export const DRIVER_STATES = ['applicant', 'approved', 'suspended'];
export const CAR_STATES = ['free', 'busy', 'silent'];

/** What the desk's record calls each thing that an operator does. */
export const DESK_ACTIONS = [
  'order_placed',
  'order_retried',
  'order_finished',
  'order_voided',
  'order_released',
  'chat_read',
  'driver_approved',
  'driver_suspended',
  'user_blocked',
  'user_unblocked',
  'goodwill_given',
  'help_closed',
  'paid_out',
  'paid_in',
  'tariff_changed',
  'settings_changed',
  'place_added',
  'place_changed',
  'place_removed',
  'operator_added',
  'operator_removed',
];

/** Longest accepted texts, in characters. */
export const DESK_LENGTH = {
  firmName: 20,
  note: 200,
  help: 1000,
  placeName: 100,
  otherNames: 1000,
};

/** The most rows that one page of a list can be asked for. */
export const LARGEST_PAGE = 500;

/** A part of a phone must have this many digits to be searched for. */
export const MIN_PHONE_DIGITS = 4;
