import assert from 'node:assert/strict';
import { metresBetween } from '../rules/geo.js';
import { ordersOf } from './support/rides.js';
import { scenario } from './support/scenario.js';
import {
  chooseDestination,
  dragMapNorth,
  homeIsReady,
  orderButton,
  pickAddress,
  pickOnMap,
} from './support/steps.js';

const addressAt = (server, point) => server.region.reverse({ ...point, language: 'en' }).label;

scenario(
  'a position that never comes leads to a manual pickup, which a late fix leaves alone',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const at = server.placeAt(-900, 800);
    const phone = await open(passenger, { at, gps: { silent: true } });
    await phone.seesIn('trip-pickup', 'trip.setPickup');
    await phone.id('order').click();
    const chosen = await pickAddress(phone, 'Markaziy bozor');
    await phone.seesIn('trip-pickup', chosen);

    assert.ok((await phone.gps.resume()) > 0, 'The app was no longer waiting for a fix');
    await chooseDestination(phone);
    await orderButton(phone).click();
    await phone.on('ActiveOrder');
    const [{ pickup }] = await ordersOf(passenger);
    assert.equal(pickup.label, chosen);
    assert.ok(metresBetween(pickup, at) > 200);
  },
);

scenario('a late fix fills a pickup that is still empty', async ({ server, open }) => {
  const at = server.placeAt(-900, 800);
  const phone = await open(await server.signIn(), { at, gps: { silent: true } });
  await phone.seesIn('trip-pickup', 'trip.setPickup');
  await phone.gps.resume();
  await phone.seesIn('trip-pickup', addressAt(server, at));
});

scenario(
  "without permission the map is on the region's centre, and the pickup is set by hand",
  async ({ server, open }) => {
    const at = server.placeAt(-900, 800);
    const phone = await open(await server.signIn(), { at, gps: { permitted: false } });
    await phone.sees('location.hint.denied');
    await phone.seesIn('trip-pickup', 'trip.setPickup');
    await pickOnMap(phone, 'pickup');
    const centre = addressAt(server, server.region.centre);
    await phone.seesIn('pin-address', centre);
    await phone.tap('common.done');
    await phone.seesIn('trip-pickup', centre);
    await homeIsReady(phone);

    await phone.tap('location.findMe');
    await phone.seesIn('dialog', 'location.browserTitle');
    await phone.answer('common.close');
    await phone.seesIn('trip-pickup', centre);
  },
);

scenario(
  'a coarse fix is marked as approximate, and the pin puts it right',
  async ({ server, open }) => {
    const at = server.placeAt(0, 0);
    const phone = await open(await server.signIn(), { at: { ...at, accuracy: 900 } });
    await phone.seesIn('trip-pickup', 'trip.approximate');
    await phone.tap('trip.movePin');
    await phone.seesIn('pin-address', addressAt(server, at));
    await dragMapNorth(phone, 200);
    await phone.noLongerSees(addressAt(server, at));
    await phone.noLongerSees('trip.findingPickup');
    const moved = await phone.id('pin-address').innerText();
    await phone.tap('common.done');
    await phone.seesIn('trip-pickup', moved);

    await phone.tap('location.findMe');
    await phone.seesIn('trip-pickup', addressAt(server, at));
  },
);

scenario(
  'search waits for three letters, and a slow old answer does not replace a newer one',
  async ({ server, open }) => {
    const phone = await open(await server.signIn());
    await homeIsReady(phone);
    const asked = [];
    phone.page.on('request', (request) => asked.push(new URL(request.url()).searchParams.get('q')));
    await phone.id('trip-destination').click();
    await phone.field('search.label').fill('vo');
    await phone.sees('search.promptText', { count: 3 });

    const slow = await phone.network.holdNext('/places/search');
    await phone.field('search.label').fill('vokzal');
    const release = await slow.arrived;
    await phone.field('search.label').fill('Центральный рынок');
    const [market] = server.region.search({ q: 'Markaziy bozor', language: 'en' });
    const [station] = server.region.search({ q: 'vokzal', language: 'en' });
    await phone.seesIn('place', market.label);
    await release();
    // By the time that a later request is answered, so is the old one.
    await phone.page.evaluate(() =>
      fetch('/health').then(() => new Promise(requestAnimationFrame)),
    );
    assert.equal(await phone.having('place', station.label).count(), 0);
    await phone.id('place').first().click();
    await phone.seesIn('trip-destination', market.label);
    assert.deepEqual(asked.filter(Boolean), ['vokzal', 'Центральный рынок']);
  },
);
