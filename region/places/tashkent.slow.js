import assert from 'node:assert/strict';
import { before, describe, test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { needsRealMaps } from '../testing/real-maps.js';
import { generateQueries, measureAccuracy, percent } from './testing/accuracy.js';
import { openTashkent, openWholeFile, readRealJson } from './testing/real-towns.js';
import { searchSecondNames } from './testing/second-names.js';

/** By how many metres from its place a query is typed. */
const LEAST_FOUND = { 600: 0.99, 5000: 0.985 };
const LEAST_BY_SECOND_NAME = { tuning: 0.72, 'held-out': 0.76 };
const SAME_SPOT_M = 30;

describe('search in Tashkent', needsRealMaps, () => {
  let city;

  before(async () => (city = await openTashkent()));

  test('finds the example spellings in the first five', (t) => {
    const examples = readRealJson('tashkent-searches.json');
    const found = examples.filter(({ q, from, at }) =>
      city.places
        .search({ q, ...from })
        .slice(0, 5)
        .some((result) => metresBetween(result, at) < SAME_SPOT_M),
    );
    t.diagnostic(`${found.length} of ${examples.length}`);
    assert.ok(found.length === examples.length);
  });

  for (const half of ['tuning', 'held-out']) {
    test(`finds generated spellings of the ${half} names in the first five`, (t) => {
      const queries = generateQueries(city, half);
      for (const metres of [600, 5000]) {
        const { share, byKind } = measureAccuracy(city.places, queries, metres);
        t.diagnostic(`${percent(share)} of ${queries.length} queries from ${metres} m away`);
        t.diagnostic(byKind.map(([kind, found]) => `${kind} ${percent(found)}`).join('; '));
        assert.ok(share >= LEAST_FOUND[metres]);
      }
    });
  }

  test('finds places by the second name that mappers gave them', (t) => {
    const searches = searchSecondNames(city);
    for (const [half, least] of Object.entries(LEAST_BY_SECOND_NAME)) {
      const inHalf = searches.filter((search) => search.half === half);
      const share = inHalf.filter(({ isFound }) => isFound).length / inHalf.length;
      t.diagnostic(`${percent(share)} of ${inHalf.length} ${half} names`);
      assert.ok(share >= least, half);
    }
  });

  test('gives nothing outside the boundary, even when asked from outside it', () => {
    const outside = city.mapData.points.filter((point) => point.tags.name && !city.contains(point));
    const found = outside.flatMap(({ tags, lat, lng }) =>
      city.places.search({ q: tags.name, lat, lng }),
    );
    assert.ok(found.length > 100);
    assert.ok(found.every(city.contains));
  });
});

test('full Russian addresses lead back to their houses', needsRealMaps, async () => {
  const { mapData, places } = await openWholeFile('moscow');
  const houses = mapData.lines.filter(
    ({ tags }) => tags['addr:street'] && /^\d/.test(tags['addr:housenumber']),
  );
  const missed = houses.flatMap(({ tags, coords: [lat, lng] }) => {
    const q = `${tags['addr:street']}, д. ${tags['addr:housenumber']}`;
    const isIt = ({ label }) => label.endsWith(`, ${tags['addr:housenumber']}`);
    return places.search({ q, lat, lng, language: 'ru' }).slice(0, 5).some(isIt) ? [] : [q];
  });
  assert.ok(houses.length > 300);
  assert.deepEqual(missed, []);
});
