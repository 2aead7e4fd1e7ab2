import assert from 'node:assert/strict';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { serverFor } from '../testing/index.js';
import { readSheet } from './places-sheet.js';
import placesCommand from './places.js';
import { printedBy, settingsOf } from './testing/commands.js';

const region = { name: 'Xiva', contains: ({ lat, lng }) => Math.hypot(lat - 41.4, lng - 60.4) < 1 };
const read = (text, encoding) => readSheet(Buffer.from(text, encoding), region);

test('a sheet reads the same however it was saved', () => {
  const places = [
    { name: 'Ota darvoza, gʻarb', otherNames: 'Ата; ворота', lat: 41.378, lng: 60.357 },
    { name: 'Kafe "Zarafshon"', otherNames: '', lat: 41.38, lng: 60.36 },
  ];
  const tabs = `name\tlat\tlng\tother_names
Ota darvoza, gʻarb\t41,378\t60,357\tАта;ворота;\nKafe "Zarafshon"\t41,38\t60,36`;
  for (const [text, encoding] of [
    [
      `name,lat,lng,other_names\n"Ota darvoza, gʻarb",41.378,60.357,Ата; ворота\r\n"Kafe ""Zarafshon""",4.138E+01,60.36,`,
    ],
    [
      `\uFEFFsep=;\r\nMy places;;;;\r\n;;;;\r\nOther names; Lng ;Note;NAME;Latitude\r\n"Ата;ворота";60,357;old; Ota  darvoza, gʻarb ;41,378\r\n\r\n;60,36;;Kafe "Zarafshon";41,38\r\n;;;;\r\n`,
    ],
    [
      `"name","lat","lng","other_names"\n"Ota darvoza,\ngʻarb","41,378","60,357","Ата; ворота"\n"Kafe ""Zarafshon""","41,38","60,36",""\n`,
    ],
    [tabs],
    [`\uFEFF${tabs}`, 'utf16le'],
  ]) {
    assert.deepEqual(read(text, encoding), { places, faults: [] }, text);
  }
});

test('each bad row is named by its number in the sheet, with the cause', () => {
  const { places, faults } = read(`name,lat,lng\nGood,41.4,60.4\n\n,41.4,60.4\nA,41.4\nB,north,60.4
C,60.4,41.4\nD,4.14,60.4\nE,41,4,60,4\n${'F'.repeat(101)},41.4,60.4`);
  assert.equal(places.length, 1);
  const expected = [
    /^Row 4: it has no name/,
    /^Row 5 \(A\): it has no lng/,
    /^Row 6 \(B\): lat "north" is not a number/,
    /^Row 7 \(C\): lat and lng have changed places/,
    /^Row 8 \(D\): 4.14, 60.4 is outside the service area of Xiva/,
    /^Row 9 \(E\): it has more cells than the header/,
    /^Row 10 .*name is longer than 100/,
  ];
  assert.equal(faults.length, expected.length);
  expected.forEach((pattern, i) => assert.match(faults[i], pattern));

  assert.match(
    read('name;lat;lng\n\xd0\xfb\xed\xee\xea;41,4;60,4', 'latin1').faults[0],
    /CSV UTF-8/,
  );
  assert.throws(() => read('Good,41.4,60.4'), /header row with the columns name, lat and lng/);
});

test('the command adds and updates places while the service runs', async (t) => {
  const server = await serverFor(t, { onDisk: true });
  const passenger = await server.signIn({ connect: false });
  const settings = { ...settingsOf(server), regionDir: server.region.dir };
  const file = path.join(settings.dataDir, 'places.csv');
  const at = (east) => `${server.placeAt(east, 0).lat},${server.placeAt(east, 0).lng}`;
  const load = (text) =>
    writeFile(file, text).then(() => printedBy(t, placesCommand, settings, file));

  const sheet = `name,lat,lng,other_names\nQoʻrgʻon,${at(0)},крепость\nQuduq,${at(900)}\nQuduq,${at(2000)}`;
  assert.match(await load(`${sheet}\nQuduq,${at(2000)}`), /3 added, 0 updated/);
  assert.match(await load(sheet), /0 added, 0 updated, 3 unchanged/);
  await assert.rejects(
    load(`name,lat,lng\nqo'rg'on,${at(500)}\nQuduq,${at(2100)}\nBad,,`),
    /Row 4 \(Bad\)/,
  );

  await server.tick();
  await server.tick();
  const distancesTo = async (q) => {
    const { items } = await passenger.get(`/places/search?q=${encodeURIComponent(q)}`);
    return items
      .filter(({ label }) => /^(quduq|qo.rg.on)$/i.test(label))
      .map(({ distanceM }) => distanceM);
  };
  assert.deepEqual(await distancesTo('крепость'), [500]);
  assert.deepEqual(await distancesTo('quduq'), [900, 2100]);

  await passenger.post('/places/missed', { q: 'Eski hammom' });
  assert.match(await printedBy(t, placesCommand, settings), /\n +1 {2}eski hammom$/);
});
