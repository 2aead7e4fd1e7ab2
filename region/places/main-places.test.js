import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { pointAt } from '../testing/drawn-map.js';
import { grounds, place, placesOf, street } from './testing/small-map.js';

const find = (features, q, language) =>
  placesOf(features).search({ q, ...pointAt(0, 0), language });
const labels = (features, q) => find(features, q).map(({ label }) => label);
const dozen = (make) => Array.from({ length: 12 }, (_, i) => make(i + 1));

function assertStopsAt(features, q, east, south) {
  const found = find(features, q).find(({ label }) => label === q);
  assert.ok(metresBetween(found, pointAt(east, south)) < 5, JSON.stringify(found));
}

const AIRPORT = { aeroway: 'aerodrome', iata: 'XXX', name: 'Guliston xalqaro aeroporti' };

test('a kind of place lists that kind, and not the lanes and shops named after it', () => {
  const map = [
    ...dozen((i) => street(`Aeroport ${i}-tor koʻchasi`, 100 * i)),
    ...dozen((i) => place(200 * i, -3000, { aeroway: 'aerodrome', name: `Aeroklub ${i}` })),
    place(100, 0, { shop: 'supermarket', name: 'Korzinka Aeroport' }),
    place(9000, 9000, AIRPORT),
  ];
  const found = labels(map, 'аэропорт');
  assert.equal(found[4], AIRPORT.name);
  assert.ok(found.slice(0, 4).every((label) => label.startsWith('Aeroklub')));
});

test('a bazaar across town is among the first five, behind nearer namesakes', () => {
  const map = [
    ...dozen((i) => place(200 * i, 0, { amenity: 'cafe', name: 'Chorsu' })),
    place(9000, 0, { amenity: 'marketplace', name: 'Chorsu dehqon bozori' }),
  ];
  assert.equal(labels(map, 'Чорсу')[4], 'Chorsu dehqon bozori');
});

test('a shop that is a few slips away from the word is not listed', () => {
  const map = [
    place(100, 0, { shop: 'clothes', name: 'Seven' }),
    place(200, 0, { amenity: 'pharmacy', name: 'BRAVO PHARMA' }),
    place(5000, 0, { railway: 'station', name: 'Guliston vokzali' }),
  ];
  assert.deepEqual(labels(map, 'северный вокзал'), ['Guliston vokzali']);
  assert.deepEqual(labels(map, 'Бродвей'), []);
});

test('a station is called the metro or the railway only when the map shows which it is', () => {
  const detailOf = (tags) =>
    find([place(0, 0, { railway: 'station', name: 'Nur', ...tags })], 'nur', 'ru')[0].detail;
  const signs = [
    { station: 'subway' },
    { subway: 'yes' },
    { name: 'Nur metro bekati' },
    { train: 'yes' },
    {},
  ];
  assert.deepEqual(signs.map(detailOf), ['Метро', 'Метро', 'Метро', 'Вокзал', 'Станция']);
  assert.deepEqual(labels([place(0, 0, { railway: 'station', name: 'Nur' })], 'вокзал'), ['Nur']);
});

test("an airport's point is its largest terminal, or else a stop that bears its name", () => {
  const airfield = grounds(0, 0, 4000, 2000, AIRPORT);
  const terminals = [
    grounds(1900, 1800, 1950, 1850, { aeroway: 'terminal' }),
    grounds(400, 100, 600, 200, { aeroway: 'terminal' }),
  ];
  const stops = [
    place(2000, 1900, { highway: 'bus_stop', name: 'Maktab' }),
    place(900, 0, { amenity: 'parking', name: 'Автостоянка "Аэропорт"' }),
  ];
  assertStopsAt([airfield, ...terminals, ...stops], AIRPORT.name, 500, 150);
  assertStopsAt([airfield, ...stops], AIRPORT.name, 900, 0);
  assertStopsAt([place(2000, 1000, AIRPORT), ...stops], AIRPORT.name, 900, 0);
});

test("a large place's point is its main entrance, or else an open gate", () => {
  const name = 'Viloyat shifoxonasi';
  const hospital = grounds(0, 0, 400, 300, { amenity: 'hospital', name });
  const gates = [
    place(0, 0, { barrier: 'gate', access: 'private' }),
    place(400, 0, { barrier: 'gate' }),
  ];
  assertStopsAt([hospital, ...gates, place(0, 300, { entrance: 'main' })], name, 0, 300);
  assertStopsAt([hospital, ...gates], name, 400, 0);
  assertStopsAt([hospital, place(450, 150, { entrance: 'main' })], name, 200, 150);
});
