import assert from 'node:assert/strict';
import fs from 'node:fs';
import { test } from 'node:test';
import { metresBetween } from '../rules/geo.js';
import { readPastedPoint } from '../rules/pasted-point.js';
import { needsRealMaps, realFile } from './testing/real-maps.js';

test('no address that a person wrote is mistaken for coordinates', needsRealMaps, () => {
  const addresses = JSON.parse(fs.readFileSync(realFile('addresses.json'), 'utf8'));
  assert.ok(addresses.length > 1000);
  // One of them does end with its coordinates.
  const isMisread = (address) => {
    const read = readPastedPoint(address.text);
    return read && !(read.point && metresBetween(read.point, address) < 10);
  };
  assert.deepEqual(addresses.filter(isMisread), []);
});
