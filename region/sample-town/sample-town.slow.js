import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { ensureSampleTown, loadRegion } from '../index.js';
import { scratchFolder } from '../testing/scratch.js';
import { sampleTown } from './index.js';
import { LANDMARKS } from './landmarks.js';

const { mapData } = sampleTown();
const town = await loadRegion(await ensureSampleTown(scratchFolder().fresh()));
const count = (accepts) => mapData.lines.filter(({ tags }) => accepts(tags)).length;

test('is the same town every time', () => {
  assert.ok(JSON.stringify(sampleTown().mapData) === JSON.stringify(mapData));
});

test('is about 10 km across, with houses, one-way streets, a roundabout and few bridges', () => {
  const { south, west, north } = town.bounds;
  const across = metresBetween({ lat: south, lng: west }, { lat: north, lng: west });
  assert.ok(across > 9000 && across < 11_000);
  assert.ok(count((tags) => tags['addr:housenumber']) > 10_000);
  assert.ok(count((tags) => tags.oneway) > 0);
  assert.equal(
    count((tags) => tags.junction === 'roundabout'),
    1,
  );
  assert.equal(
    count((tags) => tags.bridge),
    6,
  );
});

test('has a house address at its centre', () => {
  const { label, approximate } = town.reverse({ ...town.centre, language: 'uz' });
  assert.match(label, /koʻchasi, \d/);
  assert.equal(approximate, false);
});

test('has landmarks that are found in both languages, and driven to and from', () => {
  for (const { tags } of LANDMARKS) {
    const [uz, ru] = ['uz', 'ru'].map((language) => {
      const q = tags[`name:${language}`];
      return town.search({ q, language }).find(({ label }) => label === q);
    });
    assert.ok(uz && ru, tags.name);
    assert.equal(uz.distanceM, ru.distanceM);
    assert.ok(town.route([town.centre, uz, town.centre]), tags.name);
  }
});
