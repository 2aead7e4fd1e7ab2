import assert from 'node:assert/strict';
import { test } from 'node:test';
import { decode } from 'fast-png';
import { TILE_PX } from '../../rules/tiles.js';
import { buildRegion } from '../build-region.js';
import { AREA, house, mapOf, place, street } from '../places/testing/small-map.js';
import { readManifest } from '../storage.js';
import { boxRing, drawMap, pointAt } from '../testing/drawn-map.js';
import { scratchFolder } from '../testing/scratch.js';
import { tilesPart } from './build.js';
import { createTileRenderer } from './index.js';
import { labelsOn } from './label-layout.js';
import { pixelsPerUnit, tileAt, worldX, worldY } from './mercator.js';
import { tilePainter } from './painter.js';
import { openShapes } from './shapes.js';
import { COLOUR, LABELS, LAYERS } from './style.js';
import { MOST_USUAL_TILES, usualTiles } from './usual-tiles.js';

const box = (...sides) => boxRing(...sides).flatMap(([lng, lat]) => [lat, lng]);
const hex = (colour) => `#${Buffer.from(colour.slice(0, 3)).toString('hex')}`;

function coloursOf(png) {
  const { width, height, data, palette } = decode(png);
  assert.deepEqual([width, height], [TILE_PX, TILE_PX]);
  const colours = palette.map(hex);
  return [...data].flatMap((pair) => [colours[pair >> 4], colours[pair & 15]]);
}

const paintIn = tilePainter(
  tilesPart.build(
    {
      ...mapOf([
        street(undefined, 0, 0, 1000, { highway: 'primary' }),
        street(undefined, 200),
        { tags: { building: 'yes' }, coords: box(0, 300, 40, 340) },
        { tags: { leisure: 'park' }, coords: box(100, 300, 300, 500) },
        place(3000, 3000, { amenity: 'marketplace', name: 'Қўйлиқ бозори' }),
      ]),
      areas: [
        { tags: { natural: 'water' }, rings: [box(0, 600, 600, 1200), box(200, 800, 400, 1000)] },
      ],
    },
    AREA,
  ),
);

const paint = (tile) => paintIn({ ...tile, language: 'uz' });

function colourAt(east, south, zoom) {
  const point = pointAt(east, south);
  const pixel = (units) => Math.floor(units * pixelsPerUnit(zoom)) % TILE_PX;
  const colours = coloursOf(paint(tileAt(point, zoom)));
  return colours[pixel(worldY(point.lat)) * TILE_PX + pixel(worldX(point.lng))];
}

test('draws roads, buildings, parks and a lake with an island where they are', () => {
  assert.equal(colourAt(500, 0, 16), COLOUR.avenue);
  assert.equal(colourAt(500, 200, 16), COLOUR.lane);
  assert.equal(colourAt(20, 320, 16), COLOUR.building);
  assert.equal(colourAt(200, 400, 16), COLOUR.green);
  assert.equal(colourAt(100, 700, 16), COLOUR.water);
  assert.equal(colourAt(300, 900, 16), COLOUR.ground);
});

test('leaves buildings out when zoomed out', () => {
  assert.equal(colourAt(20, 320, 14), COLOUR.ground);
});

test('writes a landmark with its icon', () => {
  const colours = coloursOf(paint(tileAt(pointAt(3000, 3000), 15)));
  assert.ok(colours.includes(COLOUR.brightText) && colours.includes(COLOUR.trade));
});

/** As WCAG 2 defines it. */
function contrast(light, dark) {
  const luminance = (colour) =>
    [...Buffer.from(colour.slice(1), 'hex')]
      .map((byte) => byte / 255)
      .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4))
      .reduce((sum, value, i) => sum + value * [0.2126, 0.7152, 0.0722][i], 0);
  return (luminance(light) + 0.05) / (luminance(dark) + 0.05);
}

test('main roads, buildings, names and icons can be told from what is behind them', () => {
  for (const { name, colour } of LAYERS) {
    const least = { highway: 3, avenue: 3, street: 2.4, building: 1.3 }[name] ?? 1;
    assert.ok(contrast(colour, COLOUR.ground) >= least, name);
  }
  for (const { name, colour, iconColour = colour, size } of LABELS) {
    for (const behind of ['ground', 'building', 'green', 'water'])
      assert.ok(contrast(colour, COLOUR[behind]) >= 4.5, `${name} on ${behind}`);
    assert.ok(contrast(iconColour, COLOUR.ground) >= 4.5 && size >= 24, name);
  }
});

function namesShown(features, language) {
  const data = tilesPart.build(mapOf(features), AREA);
  const tile = { ...tileAt(pointAt(0, 0), 18), language };
  const labels = labelsOn(tile, openShapes('label', data), data, (text) => 12 * text.length);
  return labels.map(({ lines }) => lines.join(' '));
}

test('a name is whole and in the language asked for, or gives way to its kind', () => {
  const long = 'Alisher Navoiy nomidagi ixtisoslashtirilgan';
  for (const [tags, uz, ru] of [
    [{ amenity: 'marketplace', name: 'Oloy bozori' }, ['Oloy bozori'], ['Рынок Олой']],
    [{ amenity: 'school', name: `${long} 42-maktab` }, ['42-maktab'], ['Школа №42']],
    [{ amenity: 'hospital', name: long }, ['Shifoxona'], ['Больница']],
    [{ amenity: 'cafe', name: long }, [], []],
  ]) {
    const shown = ['uz', 'ru'].map((language) => namesShown([place(0, 0, tags)], language));
    assert.deepEqual(shown, [uz, ru]);
  }
});

test('of landmarks that are close, the higher kind stays, and then the better known', () => {
  const bazaars = ['A', 'B', 'C', 'D'].map((name) =>
    place(0, 0, { amenity: 'marketplace', name, wikidata: name === 'C' ? 'Q1' : undefined }),
  );
  const school = place(0, 0, { amenity: 'school', name: 'E', wikidata: 'Q2', 'name:en': 'E' });
  assert.deepEqual(namesShown([school, ...bazaars], 'uz'), ['C']);
});

test('the usual tiles of a whole country are few, and reach the streets of its centre', () => {
  const centre = { lat: 41.3, lng: 69.3 };
  const tiles = usualTiles({ south: 37, west: 56, north: 46, east: 73 }, centre).map(String);
  assert.equal(new Set(tiles).size, MOST_USUAL_TILES);
  assert.ok(tiles.includes(String(Object.values(tileAt(centre, 16)))));
});

test('every tile that a label touches draws it in the same place, clear of the others', () => {
  const rows = Array.from({ length: 30 }, (_, row) => row * 35);
  const data = tilesPart.build(
    mapOf([
      ...rows.map((south) => street(`Uzun ${south} koʻchasi`, south, -500, 1500)),
      ...rows.flatMap((south) => rows.map((east) => house(east, south + 15, `${east}`))),
    ]),
    AREA,
  );
  const shapes = openShapes('label', data);
  const labelsAt = (tile) =>
    labelsOn({ ...tile, language: 'uz' }, shapes, data, (text) => 11 * text.length);
  const key = ({ text, x, y }) => `${text} ${x} ${y}`;
  let crossings = 0;
  for (const south of rows.filter((_, i) => i % 7 === 0)) {
    const tile = tileAt(pointAt(south, south), 17);
    const here = labelsAt(tile);
    for (const [axis, size] of [
      ['x', 'width'],
      ['y', 'height'],
    ]) {
      const edge = (tile[axis] + 1) * TILE_PX;
      const onEdge = (labels) =>
        labels
          .filter((label) => Math.abs(label[axis] - edge) < label[size] / 2)
          .map(key)
          .sort();
      assert.deepEqual(onEdge(labelsAt({ ...tile, [axis]: tile[axis] + 1 })), onEdge(here));
      crossings += onEdge(here).length;
    }
    const overlap = (a, b) =>
      Math.abs(a.x - b.x) < (a.width + b.width) / 2 &&
      Math.abs(a.y - b.y) < (a.height + b.height) / 2;
    assert.ok(here.every((a) => here.every((b) => a === b || !overlap(a, b))));
  }
  assert.ok(crossings > 10);
});

const dir = scratchFolder().fresh();
const { at, mapData } = drawMap('a    b', { ab: { highway: 'primary' } });
buildRegion({ dir, mapData, name: 'Two corners', polygon: AREA.polygon });
const onRoad = Object.values(tileAt(at.a, 15));

test('has tiles of zoom 10 to 18 around the area, and a blank one elsewhere', async (t) => {
  const tiles = createTileRenderer(dir);
  t.after(tiles.close);
  const hasAt = (point, zoom) => tiles.has(...Object.values(tileAt(point, zoom)));
  assert.deepEqual(
    [9, 10, 18, 19].map((zoom) => hasAt(at.a, zoom)),
    [false, true, true, false],
  );
  assert.equal(hasAt(pointAt(20_000, 0), 15), false);
  assert.equal(tiles.has(15, onRoad[1] + 0.5, onRoad[2]), false);
  assert.ok(coloursOf(await tiles.render(...onRoad)).includes(COLOUR.avenue));
  assert.deepEqual([...new Set(coloursOf(await tiles.render(15, 0, 0)))], [COLOUR.ground]);
});

test('gives back the megabyte of pixels that each tile takes', async (t) => {
  const tiles = createTileRenderer(dir);
  t.after(tiles.close);
  async function memoryAfter(count) {
    for (let i = 0; i < count; i++) await tiles.render(15, 0, 0);
    return process.memoryUsage.rss() / 2 ** 20;
  }
  const warm = await memoryAfter(100);
  assert.ok((await memoryAfter(250)) - warm < 150);
});

test('refuses tiles when too many wait', async () => {
  const tiles = createTileRenderer(dir);
  const waiting = Promise.allSettled(Array.from({ length: 300 }, () => tiles.render(...onRoad)));
  await assert.rejects(tiles.render(...onRoad), /queue/i);
  await tiles.close();
  await waiting;
});

test('goes on drawing its own region after a new import', async (t) => {
  const { id } = readManifest(dir);
  const tiles = createTileRenderer(dir, id);
  t.after(tiles.close);
  const lane = drawMap('a    b', { ab: {} }).mapData;
  buildRegion({ dir, mapData: lane, name: 'Two corners', polygon: AREA.polygon });
  assert.ok(coloursOf(await tiles.render(...onRoad)).includes(COLOUR.avenue));
  assert.throws(() => createTileRenderer(dir, id), /Start again/);

  const newTiles = createTileRenderer(dir);
  t.after(newTiles.close);
  assert.ok(!coloursOf(await newTiles.render(...onRoad)).includes(COLOUR.avenue));
});
