import Ajv from 'ajv';
import { ApiError } from '../errors/api-error.js';

const MAX_DEPTH = 8;

/** Drops NUL and mends broken surrogates, in place: PostgreSQL can store neither. */
export function cleanInput(value, depth = 1) {
  if (typeof value === 'string') return value.replaceAll('\0', '').toWellFormed();
  if (typeof value !== 'object' || value === null) return value;
  if (depth > MAX_DEPTH) throw new ApiError('invalid_input.nesting', { limit: MAX_DEPTH });
  for (const key of Object.keys(value)) value[key] = cleanInput(value[key], depth + 1);
  return value;
}

/** Any body is read as JSON, whatever its Content-Type says, and an empty one as no fields. */
export function parseBody(text) {
  try {
    return JSON.parse(text.trim() || '{}');
  } catch {
    throw new ApiError('invalid_input.unreadable');
  }
}

const KIND_BY_KEYWORD = {
  required: 'invalid_input.missing',
  minLength: 'invalid_input.missing',
  type: 'invalid_input.type',
  maxLength: 'invalid_input.too_long',
  maxItems: 'invalid_input.too_many',
  minimum: 'invalid_input.range',
  maximum: 'invalid_input.range',
  enum: 'invalid_input.choice',
};

function refusalOf({ keyword, instancePath, params }) {
  const path = [...instancePath.split('/'), params.missingProperty].filter(Boolean);
  const kind = params.pattern === '\\S' ? 'invalid_input.missing' : KIND_BY_KEYWORD[keyword];
  return new ApiError(kind ?? 'invalid_input', { ...params, field: path.join('.') || 'body' });
}

// Compiling refuses a faulty schema anyway, and the check before it would delay the first request.
const OPTIONS = { removeAdditional: true, allowUnionTypes: true, validateSchema: false };
const forJson = new Ajv(OPTIONS);
// With strictNumbers, text such as 1e999 would become Infinity and skip the range checks.
const forUrl = new Ajv({ ...OPTIONS, coerceTypes: true, strictNumbers: false });

/**
 * A check that cleans its input, drops unknown fields and returns the refusal, if any. Only parts
 * of a URL are coerced: in JSON, null is not 0 and "5" is not 5.
 */
export function compileCheck(schema, { fromUrl = false } = {}) {
  let validate;
  return (input) => {
    // Compiled on first use, so that the server starts sooner.
    validate ??= (fromUrl ? forUrl : forJson).compile(schema);
    return validate(cleanInput(input)) ? null : refusalOf(validate.errors[0]);
  };
}
