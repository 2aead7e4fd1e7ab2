// What the operator must learn about a change that the database has accepted.
import { phonesIn } from './typing-mistakes.js';

/** A change that found no row because of a wrong digit must not look like a success. */
export async function assertPhonesAreKnown(connection, sql) {
  for (const phone of phonesIn(sql)) {
    const { rows } = await connection.run(
      `SELECT user_id FROM users LEFT JOIN drivers ON user_id = id WHERE phone = '${phone}'`,
    );
    if (rows.length === 0) throw new Error(`No user has the phone ${phone}.`);
    if (rows[0][0] === null && /^update\s+drivers\b/i.test(sql)) {
      throw new Error(`${phone} has not entered a car in driver mode yet.`);
    }
  }
}

const SHARED_PLATES = `SELECT plate, phone FROM drivers JOIN users ON id = user_id
  WHERE approved AND plate IN (SELECT plate FROM drivers WHERE approved GROUP BY plate HAVING count(*) > 1)
  ORDER BY plate, phone`;
const PHONES_SHOWN = 5;

/** It is only a warning, because drivers may share a car in shifts. */
export async function sharedPlateWarnings(connection) {
  const phonesByPlate = new Map();
  for (const [plate, phone] of (await connection.run(SHARED_PLATES)).rows) {
    if (!phonesByPlate.has(plate)) phonesByPlate.set(plate, []);
    phonesByPlate.get(plate).push(phone);
  }
  return Array.from(phonesByPlate, ([plate, phones]) => {
    const shown = phones.slice(0, PHONES_SHOWN).join(', ');
    return `Warning: ${phones.length} approved drivers have the plate ${plate}: ${shown}${phones.length > PHONES_SHOWN ? ', …' : ''}. Unless they share the car, suspend the wrong one.`;
  });
}
