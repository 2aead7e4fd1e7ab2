/** The tables that hold lasting data, each after those that it refers to. */
export const TABLES = [
  'secrets',
  'tariffs',
  'users',
  'sessions',
  'sign_in_codes',
  'drivers',
  'driver_positions',
  'favourites',
  'templates',
  'orders',
  'chat_messages',
  'ratings',
  'sms_outbox',
  'bonus_entries',
  'credited_phones',
  'driver_payouts',
];
