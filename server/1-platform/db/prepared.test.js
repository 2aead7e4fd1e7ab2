import assert from 'node:assert/strict';
import { test } from 'node:test';
import { serverFor } from '../../testing/index.js';
import { prepared } from './prepared.js';

test('a prepared query binds each argument where it is used, in any order', async (t) => {
  const { database } = await serverFor(t);
  const codesBetween = prepared((db, low, high) =>
    db
      .selectFrom('tariffs')
      .select('code')
      .where('base', '<=', high)
      .where('code', '<>', 'lady')
      .where('base', '>=', low)
      .where('minFare', '>=', low)
      .orderBy('base'),
  );
  const codes = async (...range) => (await codesBetween(database.db, ...range)).map((r) => r.code);
  assert.deepEqual(await codes(5000, 7000), ['standard', 'comfort']);
  assert.deepEqual(await codes(6000, 20_000), ['comfort', 'business']);

  const change = prepared((tx, code, row) =>
    tx.updateTable('tariffs').set(row).where('code', '=', code).returning(['base', 'perKm']),
  );
  for (const row of [
    { base: 1, perKm: 2 },
    { perKm: 3, base: 4 },
    { base: 5, perKm: 6 },
  ]) {
    assert.deepEqual(await database.transaction((tx) => change(tx, 'lady', row)), [row]);
  }
});
