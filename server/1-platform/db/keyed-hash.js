import { createHmac } from 'node:crypto';
import { readSecret } from './secrets.js';

/** A function that turns a phone or a code into something that can be compared but not read. */
export async function openKeyedHash(database) {
  const key = await readSecret(database, 'hash');
  return (text) => createHmac('sha256', key).update(text).digest('base64url');
}
