import assert from 'node:assert/strict';
import fs from 'node:fs';
import { before, describe, test } from 'node:test';
import polyline from '@googlemaps/polyline-codec';
import { measureTrip, priceTrip } from '../../rules/fare.js';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '../../rules/geo.js';
import { makeTrack, pointOnTrack } from '../../rules/track.js';
import { readBoundaryFile } from '../area/boundary-file.js';
import { makeServiceArea } from '../area/service-area.js';
import { seededRandom } from '../sample-town/random.js';
import { needsRealMaps, readRealMap, realFile } from '../testing/real-maps.js';
import { isCarRoad } from './car-profile.js';
import { roadsPart } from './roads-part.js';
import { openRouter } from './router.js';

const STANDARD = { base: 5000, perKm: 1500, perMin: 200, minFare: 9000, perStop: 2000 };
const TRIPS = 5000;

const moved = ({ lat, lng }, eastM, northM) => ({
  lat: lat + northM / METRES_PER_DEGREE,
  lng: lng + eastM / metresPerDegreeLng(lat),
});
const around = (point, metres) => [
  point,
  ...[metres, -metres].flatMap((step) => [moved(point, step, 0), moved(point, 0, step)]),
];

describe('in Tashkent', needsRealMaps, () => {
  const random = seededRandom(20_270);
  let route, anyPlace, anyShop, anyRoadside;

  before(async () => {
    const mapData = await readRealMap('tashkent', roadsPart.wants);
    ({ route } = openRouter(roadsPart.build(mapData)));
    const { polygon } = readBoundaryFile(realFile('tashkent-boundary.geojson'));
    const { contains } = makeServiceArea(polygon);
    const anyOf = (points, strayM) => {
      const inTown = points.filter(contains);
      const stray = () => random.between(-strayM, strayM);
      return () => moved(random.pick(inTown), stray(), stray());
    };
    const roadPoints = mapData.lines
      .filter(({ tags }) => isCarRoad(tags))
      .flatMap(({ nodeIds, coords }) =>
        nodeIds.map((_, i) => ({ lat: coords[i * 2], lng: coords[i * 2 + 1] })),
      );
    const isPlace = ({ tags }) => tags.name || tags['addr:housenumber'];
    anyPlace = anyOf(mapData.points.filter(isPlace), 0);
    anyShop = anyOf(JSON.parse(fs.readFileSync(realFile('addresses.json'), 'utf8')), 10);
    anyRoadside = anyOf(roadPoints, 60);
  });

  const fareOf = (trip) => priceTrip(STANDARD, { ...measureTrip(route(trip)), stopCount: 0 }).fare;
  const swingOf = (fares) => Math.max(...fares) - Math.min(...fares);

  /** The percentages of trips whose fare swings by 1,000 and by 2,000 when one end moves 15 m. */
  function swings(t, anyPoint, movedEnd) {
    const all = Array.from({ length: TRIPS }, () => [anyPoint(), anyPoint()])
      .filter((trip) => route(trip))
      .map((trip) =>
        swingOf(around(trip[movedEnd], 15).map((point) => fareOf(trip.with(movedEnd, point)))),
      );
    assert.ok(all.length > TRIPS * 0.99);
    const percents = [1000, 2000].map(
      (step) => (100 * all.filter((swing) => swing >= step).length) / all.length,
    );
    t.diagnostic(
      `1,000 or more: ${percents[0].toFixed(1)}%; 2,000 or more: ${percents[1].toFixed(1)}%`,
    );
    return percents;
  }

  for (const [end, name] of ['pickup', 'destination'].entries()) {
    test(`a fare between houses and places holds when its ${name} moves`, (t) => {
      const [small, large] = swings(t, anyPlace, end);
      assert.ok(small < 5 && large < 1);
    });
  }

  test('it mostly holds also where the map has no address', (t) => {
    for (const anyPoint of [anyShop, anyRoadside]) {
      const [small, large] = swings(t, anyPoint, 0);
      assert.ok(small < 7 && large < 2.5);
    }
  });

  test('two routes of 24 and 28 km that take as long give the fare of the shorter', () => {
    const destination = { lat: 41.207312, lng: 69.212894 };
    for (const pickup of around({ lat: 41.376364, lng: 69.314834 }, 15)) {
      assert.ok(fareOf([pickup, destination]) <= 53_000);
    }
  });

  test('both sides of Bunyodkor avenue cost the same', () => {
    const oybek = { lat: 41.29224, lng: 69.27964 };
    const fares = around({ lat: 41.309931, lng: 69.240066 }, 25).map((end) => fareOf([oybek, end]));
    assert.ok(swingOf(fares) <= 500 && fares[0] <= 16_500, String(fares));
  });

  test('a route that is split at a car on it keeps its length', (t) => {
    const gaps = Array.from({ length: TRIPS }, () => [anyPlace(), anyRoadside()]).flatMap(
      (trip) => {
        const whole = route(trip);
        if (!whole) return [];
        const track = makeTrack(polyline.decode(whole.polyline));
        const car = pointOnTrack(track, random.between(0, track.metres));
        const [start, end] = whole.stopsAt.map((point) => ({ ...point, exact: true }));
        return [
          route([trip[0], car, trip[1]]).metres,
          route([start, car]).metres + route([car, end]).metres,
        ].map((metres) => Math.abs(metres - whole.metres));
      },
    );
    const off = gaps.filter((gap) => gap > 5);
    t.diagnostic(`${off.length} of ${gaps.length} are over 5 m off: ${off}`);
    assert.ok(off.length < gaps.length / 1000);
  });
});
