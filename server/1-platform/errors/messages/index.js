import { ACCOUNT_MESSAGES } from './account.js';
import { CHAT_MESSAGES } from './chat.js';
import { DESK_MESSAGES } from './desk.js';
import { DISPATCH_MESSAGES } from './dispatch.js';
import { MONEY_MESSAGES } from './money.js';
import { PLACES_MESSAGES } from './places.js';
import { REQUEST_MESSAGES } from './request.js';
import { RIDE_MESSAGES } from './ride.js';
import { SIGN_IN_MESSAGES } from './sign-in.js';

export const MESSAGES = {
  ...ACCOUNT_MESSAGES,
  ...CHAT_MESSAGES,
  ...DESK_MESSAGES,
  ...DISPATCH_MESSAGES,
  ...MONEY_MESSAGES,
  ...PLACES_MESSAGES,
  ...REQUEST_MESSAGES,
  ...RIDE_MESSAGES,
  ...SIGN_IN_MESSAGES,
};
