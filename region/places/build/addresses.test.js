import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../../rules/geo.js';
import { pointAt } from '../../testing/drawn-map.js';
import { house, placesOf, street } from '../testing/small-map.js';

const { search } = placesOf([
  street('Bobur koʻchasi', 0),
  street('Nodira koʻchasi', 100),
  house(100, 10, '12;14'),
  house(150, 10, '16, 18'),
  { id: 1, ...house(200, 10, '7') },
  {
    tags: { type: 'associatedStreet', name: 'Nodira koʻchasi' },
    members: [{ type: 'node', ref: 1, role: 'house' }],
  },
  { id: 2, ...house(400, 20, '31', 'Bobur koʻchasi') },
  { id: 3, ...house(800, 20, '39', 'Bobur koʻchasi') },
  { ...street('', 20, 400, 800), tags: { 'addr:interpolation': 'odd' }, nodeIds: [2, 3] },
]);

const CASES = [
  ['one of several numbers', 'bobur 14', 'Bobur koʻchasi, 14', 100, 10, false],
  ['one of several numbers with a comma', 'bobur 18', 'Bobur koʻchasi, 18', 150, 10, false],
  [
    'a house that a relation ties to a farther street',
    'nodira 7',
    'Nodira koʻchasi, 7',
    200,
    10,
    false,
  ],
  ['a house on an interpolation line', 'bobur 33', 'Bobur koʻchasi, 33', 500, 20, true],
];

for (const [what, q, label, east, south, approximate] of CASES) {
  test(`finds ${what}`, () => {
    const [found] = search({ q, ...pointAt(0, 0) });
    assert.deepEqual([found.label, found.approximate], [label, approximate]);
    assert.ok(metresBetween(found, pointAt(east, south)) < 1);
  });
}
