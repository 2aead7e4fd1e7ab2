// Building blocks for the JSON schemas of routes and events.
import { MAX_LENGTH, MAX_STOPS } from '../../rules/limits.js';
import { PAYMENTS, TARIFF_CODES, WISH_TOGGLES } from '../../rules/vocabulary.js';

export const string = { type: 'string' };
export const number = { type: 'number' };
export const integer = { type: 'integer' };
export const boolean = { type: 'boolean' };
export const time = { type: 'string', description: 'ISO 8601, in UTC' };

export const text = (maxLength) => ({ type: 'string', maxLength });
export const filledText = (maxLength) => ({ ...text(maxLength), pattern: '\\S' });
export const between = (schema, minimum, maximum) => ({ ...schema, minimum, maximum });
export const oneOf = (values) => ({ type: 'string', enum: values });
export const arrayOf = (items, rest) => ({ type: 'array', items, ...rest });
export const nullable = (schema) => ({
  ...schema,
  nullable: true,
  ...(schema.enum && { enum: [...schema.enum, null] }),
});

export const object = (required, optional = {}) => ({
  type: 'object',
  properties: { ...required, ...optional },
  required: Object.keys(required),
  additionalProperties: false,
});

export const wholeNumbers = (...names) => Object.fromEntries(names.map((name) => [name, integer]));

export const listOf = (item, extra) =>
  object({ items: arrayOf(item), next: nullable(string), ...extra });
export const wholeList = (items) => ({ items, next: null });

/** For a row that has only a `seq`. In the API, every id is a string. */
export const withId = (row) => ({ ...row, id: String(row.seq) });

export const nothing = { type: 'null', description: 'Done.' };
export const id = filledText(64);
export const idParams = object({ id });
export const cursor = between(integer, 0, Number.MAX_SAFE_INTEGER);
export const typedPhone = text(40);
export const money = between(integer, 0, Number.MAX_SAFE_INTEGER);

export const coordinates = { lat: between(number, -90, 90), lng: between(number, -180, 180) };
export const place = object({ label: text(MAX_LENGTH.placeLabel), ...coordinates });
export const stops = arrayOf(place, { maxItems: MAX_STOPS });
export const pickupNote = text(MAX_LENGTH.pickupNote);
export const tariff = oneOf(TARIFF_CODES);
export const payment = oneOf(PAYMENTS);
export const wishes = object(
  {},
  {
    ...Object.fromEntries(WISH_TOGGLES.map((wish) => [wish, boolean])),
    comment: text(MAX_LENGTH.comment),
  },
);
