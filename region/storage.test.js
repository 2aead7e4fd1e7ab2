import assert from 'node:assert/strict';
import fs from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { FORMAT_VERSION, readManifest, readPart, writeRegion } from './storage.js';
import { contentsOf, scratchFolder } from './testing/scratch.js';

const { fresh, save } = scratchFolder();

function regionWith(parts) {
  const dir = fresh();
  writeRegion(dir, { name: 'Xiva' }, parts);
  return dir;
}

test('a part comes back as it was written', () => {
  const data = {
    odd: Uint8Array.of(1, 2, 3),
    ids: Float64Array.of(1e11, 0.5, 7).subarray(1),
    none: new Int32Array(0),
    names: ['Koʻcha', 'Улица'],
    nothing: null,
  };
  assert.deepEqual(readPart(regionWith({ places: data }), 'places'), data);
});

test('a new region replaces the old one, gets a new id, and leaves other files alone', () => {
  const dir = regionWith({ roads: { count: 1 }, tiles: { count: 1 } });
  const before = readManifest(dir).id;
  fs.writeFileSync(path.join(dir, 'notes.txt'), 'mine');
  writeRegion(dir, { name: 'Xiva' }, { roads: { count: 2 }, tiles: { count: 1 } });
  assert.deepEqual([readPart(dir, 'roads'), readPart(dir, 'tiles')], [{ count: 2 }, { count: 1 }]);
  assert.notEqual(readManifest(dir).id, before);
  assert.equal(fs.readdirSync(dir).length, 4);
  assert.equal(fs.readFileSync(path.join(dir, 'notes.txt'), 'utf8'), 'mine');
});

test('a disk that fills up midway leaves the old region exactly as it was', (t) => {
  const dir = regionWith({ roads: { count: 1 }, tiles: { count: 1 } });
  const before = contentsOf(dir);
  t.mock.method(fs, 'writeFileSync').mock.mockImplementationOnce(() => {
    throw Object.assign(new Error('ENOSPC'), { code: 'ENOSPC', syscall: 'write' });
  }, 2);
  const parts = { roads: { count: 2 }, tiles: { count: 1 } };
  assert.throws(() => writeRegion(dir, { name: 'Urganch' }, parts), /the disk is full/);
  assert.deepEqual(contentsOf(dir), before);
});

test('a folder that is not a region is not written to', () => {
  for (const name of ['taxi.sqlite', 'region.json']) {
    const file = save(name, '{"mine":true}');
    const dir = path.dirname(file);
    const before = contentsOf(dir);
    assert.throws(() => writeRegion(dir, {}, { roads: {} }), /holds other files/);
    assert.throws(() => writeRegion(file, {}, { roads: {} }), /is a file, not a folder/);
    assert.throws(() => readManifest(dir), /is not a region/);
    assert.deepEqual(contentsOf(dir), before);
  }
});

test('a region in a newer format is refused by name', () => {
  const dir = regionWith({ roads: {} });
  const newer = { ...readManifest(dir), format: FORMAT_VERSION + 1 };
  fs.writeFileSync(path.join(dir, 'region.json'), JSON.stringify(newer));
  assert.throws(
    () => readPart(dir, 'roads'),
    /"Xiva".*newer version \(format \d+; .* format \d+\)/,
  );
});

test('a damaged region is refused, and can be imported over', () => {
  const dir = regionWith({ roads: { count: 1 } });
  const [partFile] = fs.readdirSync(dir).filter((name) => name.startsWith('roads'));
  fs.truncateSync(path.join(dir, partFile), 10);
  assert.throws(() => readPart(dir, 'roads'), /is damaged/);
  fs.truncateSync(path.join(dir, 'region.json'), 10);
  assert.throws(() => readPart(dir, 'roads'), /is not a region/);
  writeRegion(dir, { name: 'Xiva' }, { roads: { count: 1 } });
  assert.deepEqual(readPart(dir, 'roads'), { count: 1 });
});
