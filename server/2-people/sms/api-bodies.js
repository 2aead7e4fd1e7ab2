// Writes the body of a request to an HTTPS gateway, and reads the bodies that it sends back.
import { isJsonBody, PLACEHOLDER } from '../../1-platform/settings-sms.js';

const MAX_DEPTH = 8;

/** One pass, so a value is never searched for braces, and cannot leave its field. */
function fill(template, values, escape = String) {
  return template.replace(PLACEHOLDER, (_, name) => escape(values[name] ?? ''));
}

/** The operator's form or JSON with the values in it, as `{type, body}`. */
export function writeBody(template, values) {
  if (isJsonBody(template)) {
    const escape = (value) => JSON.stringify(value).slice(1, -1);
    return { type: 'application/json; charset=utf-8', body: fill(template, values, escape) };
  }
  const fields = [...new URLSearchParams(template)].map(([name, value]) => [
    name,
    fill(value, values),
  ]);
  return { type: 'application/x-www-form-urlencoded', body: String(new URLSearchParams(fields)) };
}

/** Undefined when the text is not JSON. */
export function readJson(text) {
  try {
    return JSON.parse(text.trim());
  } catch {
    return undefined;
  }
}

/** Every object inside `value`, itself included. Gateways wrap their answers in many ways. */
export function objectsIn(value, depth = 0) {
  if (typeof value !== 'object' || value === null || depth > MAX_DEPTH) return [];
  return [value, ...Object.values(value).flatMap((inner) => objectsIn(inner, depth + 1))];
}
