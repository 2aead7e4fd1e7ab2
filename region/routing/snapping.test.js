import assert from 'node:assert/strict';
import { test } from 'node:test';
import { closestShare, metresBetween, pointBetween } from '../../rules/geo.js';
import { seededRandom } from '../sample-town/random.js';
import { UNITS_PER_DEGREE } from './arcs.js';
import { roadsPart } from './roads-part.js';
import { REACH_M, Snapper } from './snapping.js';

test('the nearest road is found at any distance and angle, on both sides of the equator', () => {
  const random = seededRandom(1);
  const anywhere = (degrees) => ({
    lat: random.between(-degrees, degrees),
    lng: random.between(-degrees, degrees),
  });
  const corners = [
    { lat: 0, lng: 0.02 },
    { lat: 0, lng: 0 },
    { lat: 0.02, lng: 0 },
  ];
  corners.push(...Array.from({ length: 20 }, () => anywhere(0.03)));
  const road = {
    tags: { highway: 'primary' },
    nodeIds: corners.map((_, i) => i),
    coords: corners.flatMap(({ lat, lng }) => [lat, lng]),
  };
  const snapper = new Snapper(roadsPart.build({ points: [], lines: [road], restrictions: [] }));

  for (let i = 0; i < 2000; i++) {
    const point = anywhere(0.04);
    const gaps = corners.slice(1).map((end, at) => {
      const share = closestShare(point, corners[at], end);
      return metresBetween(point, pointBetween(corners[at], end, share));
    });
    const spot = snapper.snap(point);
    const foundM = spot
      ? metresBetween(point, { lat: spot.lat / UNITS_PER_DEGREE, lng: spot.lng / UNITS_PER_DEGREE })
      : REACH_M;
    assert.ok(Math.abs(foundM - Math.min(...gaps, REACH_M)) < 2, JSON.stringify(point));
  }
});
