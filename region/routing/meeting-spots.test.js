import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { pointAt } from '../testing/drawn-map.js';
import { roadsPart } from './roads-part.js';
import { openRouter } from './router.js';

/** Roads are `[tags, ...corners]`, in metres east and south. Equal corners are one node. */
function routeOn(roads, houses = []) {
  const lines = roads.map(([tags, ...corners], id) => ({
    id,
    tags,
    nodeIds: corners.map(([east, south]) => east * 1e5 + south),
    coords: corners.flatMap((corner) => Object.values(pointAt(...corner))),
  }));
  const points = houses.map((house) => ({ id: -1, ...house, tags: { 'addr:housenumber': '1' } }));
  return openRouter(roadsPart.build({ points, lines, restrictions: [] })).route;
}

/** Two long roads `gapM` apart that meet only at their ends. One-way, the north one runs east. */
// prettier-ignore
const pair = (tags, gapM) => [
  [tags, [0, 0], [9000, 0], [9000, gapM]],
  [tags, [9000, gapM], [0, gapM], [0, 0]],
];
const AVENUE = pair({ highway: 'primary', oneway: 'yes' }, 30);

function assertMeetsAt(point, east, south) {
  assert.ok(metresBetween(point, pointAt(east, south)) < 2, JSON.stringify(point));
}

test('either side of an avenue is met on the side that leads the right way', () => {
  const route = routeOn(AVENUE);
  for (const south of [-10, 10, 20, 40]) {
    const { metres, stopsAt } = route([pointAt(1000, south), pointAt(4000, south)]);
    assert.equal(metres, 3000);
    assertMeetsAt(stopsAt[0], 1000, 0);
    assertMeetsAt(stopsAt[1], 4000, 0);
  }
});

test('a car, an exact point and a stop keep their own side', () => {
  const route = routeOn(AVENUE);
  const [farSide, end] = [pointAt(1000, 30), pointAt(4000, 0)];
  assert.equal(route([{ ...farSide, heading: 270 }, end]).metres, 5030);
  assert.equal(route([{ ...farSide, exact: true }, end]).metres, 5030);
  assertMeetsAt(route([pointAt(500, 0), farSide, end]).stopsAt[1], 1000, 30);
});

test('nobody walks far, or to a side street that GPS can tell from their own', () => {
  const startOf = (tags, gapM) =>
    routeOn(pair(tags, gapM))([pointAt(3000, gapM), { ...pointAt(5000, 0), exact: true }])
      .stopsAt[0];
  assertMeetsAt(startOf({ highway: 'primary' }, 45), 3000, 0);
  assertMeetsAt(startOf({ highway: 'primary' }, 55), 3000, 55);
  assertMeetsAt(startOf({ highway: 'residential' }, 25), 3000, 0);
  assertMeetsAt(startOf({ highway: 'residential' }, 45), 3000, 45);
});

test('readings around a house all start at its door, unless the trip is long', () => {
  const route = routeOn(AVENUE, [pointAt(1000, 45)]);
  for (const reading of [pointAt(1015, 45), pointAt(985, 45), pointAt(1000, 30)]) {
    assertMeetsAt(route([reading, pointAt(3000, 0)]).stopsAt[0], 1000, 30);
    assertMeetsAt(route([reading, pointAt(8500, 0)]).stopsAt[0], 1000, 0);
  }
});

test('of two routes that take as long, the shorter is taken', () => {
  // The avenue is twice as fast, and a few metres less than twice as long.
  const route = routeOn([
    [{ highway: 'residential' }, [0, 0], [4000, 0]],
    [{ highway: 'primary' }, [0, 0], [0, 1990], [4000, 1990], [4000, 0]],
  ]);
  assert.equal(route([pointAt(0, 0), pointAt(4000, 0)]).metres, 4000);
});
