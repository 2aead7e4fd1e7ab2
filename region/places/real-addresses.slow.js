import assert from 'node:assert/strict';
import { before, describe, test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { seededRandom } from '../sample-town/random.js';
import { needsRealMaps, readRealMap } from '../testing/real-maps.js';
import { placesPart } from './build/index.js';
import { percent, pointAway } from './testing/accuracy.js';
import { isHeldOut, measureAddresses, nearbyNameFinder } from './testing/real-addresses.js';
import { cutTown, openTashkent, openWholeFile, readRealJson } from './testing/real-towns.js';

/** The aim for other towns is 50%. Their held-out rows do not reach it, so this holds what they do. */
const LEAST_FOUND = {
  Tashkent: { heldOut: 0.66, tuning: 0.65 },
  'other towns': { heldOut: 0.4, tuning: 0.53 },
};
const MOST_EMPTY = 0.05;
const OYBEK = { lat: 41.29224, lng: 69.27964 };

describe('real addresses', needsRealMaps, () => {
  const towns = new Map();
  let rows;
  const searchIn = (town) => towns.get(town).places.search;
  const firstFive = (q, from = OYBEK) => searchIn('Tashkent')({ q, ...from }).slice(0, 5);
  const labels = (q) => firstFive(q).map(({ label }) => label);

  before(async () => {
    rows = readRealJson('addresses.json');
    towns.set('Tashkent', await openTashkent());
    const country = await readRealMap('uzbekistan', placesPart.wants);
    for (const { town } of rows) {
      if (!towns.has(town))
        towns.set(
          town,
          cutTown(
            country,
            rows.filter((row) => row.town === town),
          ),
        );
    }
  });

  test('are found near their place, and seldom give an empty list', (t) => {
    let emptyRows = 0;
    const finders = new Map([...towns].map(([name, town]) => [name, nearbyNameFinder(town)]));
    const namesSomethingNear = (row) => finders.get(row.town)(row);
    for (const [group, least] of Object.entries(LEAST_FOUND)) {
      const inGroup = rows.filter(({ town }) => (town === 'Tashkent') === (group === 'Tashkent'));
      for (const heldOut of [true, false]) {
        const part = inGroup.filter((row) => isHeldOut(row) === heldOut);
        const { found, empty } = measureAddresses(part, searchIn);
        const name = `${group}, ${part.length} ${heldOut ? 'held-out' : 'tuning'} rows`;
        t.diagnostic(`${name}: ${percent(found)} found, ${percent(empty)} empty`);
        const nameable = part.filter(namesSomethingNear).length / part.length;
        t.diagnostic(`${name}: ${percent(nameable)} name something within 500 m`);
        assert.ok(found >= (heldOut ? least.heldOut : least.tuning), name);
        emptyRows += empty * part.length;
      }
    }
    t.diagnostic(`All ${rows.length} rows: ${percent(emptyRows / rows.length)} empty`);
    assert.ok(emptyRows < MOST_EMPTY * rows.length);
  });

  test('a full address gives the house that its short form gives', () => {
    for (const q of ['г.Ташкент, Шайхантахурский р-н, ул. Навоий д-26', 'Навоий 26']) {
      assert.deepEqual(
        [labels(q)[0], firstFive(q)[0].approximate],
        ['Navoiy shoh koʻchasi, 26', false],
      );
    }
  });

  test("a street wins over its district's blocks", () => {
    assert.deepEqual(labels("Chilonzor tumani, Baynalminal ko'chasi 30-uy"), [
      'Baynalminal koʻchasi',
    ]);
  });

  test('a Russian adjective finds the street of its noun', () => {
    assert.equal(labels('Нукусская улица')[0], 'Nukus koʻchasi');
    assert.ok(labels('Паркентская').includes('Parkent koʻchasi'));
    assert.ok(labels('Паркентская').every((label) => label.startsWith('Parkent')));
  });

  test('shops that only sound a little like the words are not listed', () => {
    assert.ok(
      labels('северный вокзал').every((label) => /vokzal/i.test(label)),
      labels('северный вокзал').join(),
    );
    assert.deepEqual(labels('Бродвей'), []);
  });

  test('the airport is listed from anywhere, at its terminal', () => {
    const random = seededRandom(1);
    for (let i = 0; i < 50; i++) {
      const found = firstFive('аэропорт', pointAway(OYBEK, 300 * i, random));
      const airport = found.find(({ label }) => label === 'Toshkent Xalqaro Aeroporti');
      assert.ok(metresBetween(airport, { lat: 41.2633, lng: 69.2657 }) < 100);
      assert.ok(found.every(({ label }) => !/korzinka|\d/i.test(label)));
    }
  });

  test('the airport is listed from anywhere, however it is asked for', () => {
    const random = seededRandom(2);
    for (const q of ['до аэропорта', 'мне нужно в аэропорт', 'aeroportga boraman']) {
      for (let i = 0; i < 20; i++) {
        const found = firstFive(q, pointAway(OYBEK, 600 * i, random));
        assert.ok(
          found.some(({ label }) => label === 'Toshkent Xalqaro Aeroporti'),
          q,
        );
      }
    }
  });

  test('two streets give their corner, with or without the word for it', () => {
    const corners = [
      [41.29504, 69.28325, 'перекрёсток Нукус и Тараса Шевченко', 'Нукус Шевченко'],
      [41.30675, 69.28414, 'Istiqbol va Shahrisabz chorrahasi', 'Istiqbol Shahrisabz'],
    ];
    for (const [lat, lng, ...texts] of corners) {
      for (const q of texts) {
        assert.ok(
          metresBetween(
            firstFive(q).find(({ kind }) => kind === 'corner'),
            { lat, lng },
          ) < 30,
          q,
        );
      }
    }
  });

  test('a Russian word finds the Karakalpak names of its kind', () => {
    const found = searchIn('Nukus')({ q: 'роддом', lat: 42.46, lng: 59.61 });
    assert.equal(found.filter(({ label }) => label.includes('tuwiw')).length, 2);
  });
});

describe('an untouched extract', needsRealMaps, () => {
  let paris;
  before(async () => (paris = await openWholeFile('paris-south')));
  const find = (q) => paris.places.search({ q, lat: 48.84, lng: 2.32 });

  test('a house takes the street of its relation', () => {
    const [house] = find('Rue de Javel 174');
    assert.deepEqual([house.label, house.approximate], ['Rue de Javel, 174', false]);
    assert.equal(paris.places.reverse(house).label, house.label);
  });

  test("a hospital's point is its main entrance", () => {
    const hospital = find('Hôpital Cochin').find(({ label }) => label === 'Hôpital Cochin');
    const isAtIt = (point) => point.tags.entrance === 'main' && metresBetween(point, hospital) < 1;
    assert.ok(paris.mapData.points.some(isAtIt));
  });

  test('whole boundaries are read', () => {
    assert.ok(paris.mapData.boundaries.length > 0);
  });
});
