import { MESSAGES } from './messages/index.js';
import { STATUS_WORDS } from './messages/ride.js';

const CODES_BY_STATUS = {
  400: ['invalid_input', 'invalid_phone', 'invalid_code'],
  401: ['unauthorized'],
  403: ['forbidden', 'driver_not_approved', 'blocked'],
  404: ['not_found'],
  409: [
    'active_order_exists',
    'wrong_state',
    'fare_changed',
    'offer_expired',
    'already_rated',
    'rating_closed',
    'referral_already_used',
    'template_limit',
    'money_owed',
  ],
  413: ['too_large'],
  422: [
    'outside_service_area',
    'no_route',
    'too_close',
    'referral_own_code',
    'referral_unknown_code',
    'referral_too_late',
    'referral_mutual',
  ],
  429: ['rate_limited'],
  500: ['internal_error'],
  503: ['unavailable', 'sms_unavailable'],
};

const STATUS_OF = Object.fromEntries(
  Object.entries(CODES_BY_STATUS).flatMap(([status, codes]) =>
    codes.map((code) => [code, Number(status)]),
  ),
);

export const ERROR_CODES = Object.keys(STATUS_OF);

const SECONDS = { uz: 'soniya', ru: 'с', en: 's' };
const MINUTES = { uz: 'daqiqa', ru: 'мин', en: 'min' };

/** The parts of a message that people read in words, not as the value that a program gets. */
const IN_WORDS = {
  status: ({ status }, language) => STATUS_WORDS[status]?.[language],
  wait: ({ retryAfter }, language) =>
    retryAfter > 60
      ? `${Math.ceil(retryAfter / 60)} ${MINUTES[language]}`
      : `${retryAfter} ${SECONDS[language]}`,
};

const wordOf = (kind, language, details) =>
  MESSAGES[kind][language].replace(/\{(\w+)\}/g, (_, name) =>
    IN_WORDS[name] ? IN_WORDS[name](details, language) : details[name],
  );

/**
 * A refusal. `kind` is a key of the messages: an error code, or `code.cause` for a message that
 * names the cause. `details` fill the message. Those that `toBody` names also reach the client.
 */
export class ApiError extends Error {
  constructor(kind, details = {}) {
    super(wordOf(kind, 'en', details));
    this.kind = kind;
    this.code = kind.split('.')[0];
    this.status = STATUS_OF[this.code];
    this.details = details;
  }

  toHeaders() {
    const { retryAfter } = this.details;
    return {
      'content-type': 'application/json; charset=utf-8',
      'cache-control': 'no-store',
      ...(retryAfter && { 'retry-after': retryAfter }),
    };
  }

  toBody(language) {
    const { retryAfter, fare, amount, place } = this.details;
    const message = wordOf(this.kind, language, this.details);
    return { code: this.code, message, retryAfter, fare, amount, place };
  }
}

export const rateLimited = (waitMs, kind = 'rate_limited') =>
  new ApiError(kind, { retryAfter: Math.max(1, Math.ceil(waitMs / 1000)) });
