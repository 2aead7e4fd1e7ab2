// Sums and percentages as an operator types them. The form and the server read them alike.

/** Groups of three digits, with the same mark between all of them. */
const WHOLE_SOM = /^(?:\d+|[1-9]\d{0,2}([ .,'])\d{3}(?:\1\d{3})*)$/;
const PERCENT = /^(\d{1,3}(?:[.,]\d{1,2})?) ?%?$/;

export const MAX_AMOUNT = { price: 1_000_000, goodwill: 1_000_000, payment: 1_000_000_000 };

const tidy = (typed) => String(typed).replace(/\s+/g, ' ').trim();

/** 7000 for `7000`, `7 000`, `7.000` or `7,000`. Null for a fraction, a sign or anything else. */
export function parseAmount(typed) {
  const text = tidy(typed);
  const isFraction = typeof typed === 'number' && !Number.isInteger(typed);
  return WHOLE_SOM.test(text) && !isFraction ? Number(text.replace(/\D/g, '')) : null;
}

/** The same, and null outside these limits. */
export function parseAmountBetween(typed, least, most) {
  const amount = parseAmount(typed);
  return amount !== null && amount >= least && amount <= most ? amount : null;
}

/** 12.5 for `12.5`, `12,5` or `12,5 %`. Null unless it is from 0 to 100, with two decimals at most. */
export function parsePercent(typed) {
  const percent = Number(PERCENT.exec(tidy(typed))?.[1].replace(',', '.'));
  return percent <= 100 ? percent : null;
}
