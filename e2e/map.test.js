import assert from 'node:assert/strict';
import { eventually } from './support/eventually.js';
import { scenario } from './support/scenario.js';
import { chooseDestination, homeIsReady, orderButton } from './support/steps.js';

const tilesShown = (phone) =>
  phone
    .id('map')
    .locator('.leaflet-tile-loaded')
    .evaluateAll((tiles) =>
      tiles.map((tile) => ({ url: tile.src, width: tile.getBoundingClientRect().width })),
    );

const zoomsShown = async (phone) => [
  ...new Set((await tilesShown(phone)).map(({ url }) => /tiles\/(\d+)/.exec(url)[1])),
];

scenario(
  "the map is in the user's language, and keeps its last zoom until the next has come",
  async ({ server, open }) => {
    const phone = await open(await server.signIn(), { language: 'ru' });
    await homeIsReady(phone);
    await eventually(async () => assert.deepEqual(await zoomsShown(phone), ['16']));

    const held = [];
    let holding = true;
    await phone.page.route('**/tiles/**', (route) =>
      holding ? held.push(route) : route.continue(),
    );
    await chooseDestination(phone);
    await orderButton(phone).waitFor();
    await eventually(() => assert.ok(held.length > 0));
    assert.deepEqual(await zoomsShown(phone), ['16']);

    holding = false;
    await Promise.all(held.map((route) => route.continue()));
    await eventually(async () => {
      const zooms = await zoomsShown(phone);
      assert.ok(zooms.length === 1 && zooms[0] < 16, `Zooms ${zooms}`);
    });
    for (const { url, width } of await tilesShown(phone)) {
      assert.match(url, /lang=ru/);
      assert.ok(width > 0.83 * 256 && width < 1.42 * 256, `A tile is ${width} points wide`);
    }
  },
);
