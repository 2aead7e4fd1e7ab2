import { ACCOUNT_MESSAGES } from './account-messages.js';
import { REQUEST_MESSAGES } from './request-messages.js';
import { RIDE_MESSAGES } from './ride-messages.js';

export const MESSAGES = { ...REQUEST_MESSAGES, ...ACCOUNT_MESSAGES, ...RIDE_MESSAGES };
