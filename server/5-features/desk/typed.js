// What an operator types: amounts, notes and days.
import { parseAmountBetween } from '../../../rules/amount.js';
import { DESK_LENGTH } from '../../../rules/desk.js';
import { dayOf, parseDay } from '../../../rules/town-time.js';
import { DAY } from '../../1-platform/clock.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { nullable, text } from '../../1-platform/schemas.js';

export const typedNumber = {
  anyOf: [{ type: 'number' }, text(30)],
  description: 'A number, or the text as it was typed',
};
export const note = nullable(text(DESK_LENGTH.note));

export function requireAmount(body, field, least, most) {
  const amount = parseAmountBetween(body[field], least, most);
  if (amount !== null) return amount;
  throw new ApiError('invalid_input.amount', { field, least, most });
}

const day = { ...text(10), description: 'A date in Tashkent, as 2027-01-31. It is included' };
export const days = { from: day, to: day };

/** `start` and `end` are the moments at which the first day begins and the last one ends. */
export function requireDays(query, clock) {
  const { to = dayOf(clock.now()), from = to } = query;
  const [first, last] = [from, to].map(parseDay);
  // Stored times are compared as text, which needs a year of four digits.
  if (first === null || last === null || first > last || from < '1000' || to > '9999') {
    throw new ApiError('invalid_input.days');
  }
  const [start, end] = [first, last + DAY].map((ms) => new Date(ms).toISOString());
  return { from, to, start, end };
}
