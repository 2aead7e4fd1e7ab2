import assert from 'node:assert/strict';
import { metresBetween } from '../rules/geo.js';
import { eventually } from './support/eventually.js';
import { ordersOf, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { homeIsReady, orderButton, pickAddress } from './support/steps.js';

scenario(
  'search explains approximate, pasted and offline results, and counts misses',
  async ({ server, open }) => {
    const phone = await open(await server.signIn());
    const type = (text) => phone.field('search.label').fill(text);
    await homeIsReady(phone);
    await phone.id('trip-destination').click();
    await type('qqqwww zzz 12');
    await phone.sees('search.nothing');
    await phone.tap('search.clear');

    await type('Pushkin 9999');
    await phone.seesIn('place', 'search.approximate');
    await phone.sees('search.noExact');
    await phone.network.goOffline();
    await type('Pushkin 99999');
    await phone.sees('errors.offlineTitle');
    await phone.counts('place', 0);
    await phone.network.goOnline();

    await type('https://maps.app.goo.gl/AbCdEf123');
    await phone.sees('A short link does not hold the place');
    await type('48.85837, 2.29448');
    await phone.sees('Outside service area');
    const { lat, lng } = server.placeAt(1400, 50);
    await type(`Keling: https://www.google.com/maps?q=${lat},${lng}&x=${'y'.repeat(200)}`);
    await phone.having('place', 'search.pastedPoint').click();
    await phone.seesIn(
      'trip-destination',
      server.region.reverse({ lat, lng, language: 'en' }).label,
    );

    await phone.id('trip-destination').click();
    await pickAddress(phone, 'vokzal');
    await phone.id('trip-destination').click();
    await type('bozor');
    await phone.id('place-distance').first().waitFor();
    await phone.tap('common.back');
    await eventually(async () => {
      const missed = await server.sql('select query from missed_searches order by query');
      assert.deepEqual(missed, [{ query: 'bozor' }, { query: 'qqqwww zzz' }]);
    });
  },
);

scenario('the template editor measures from the passenger', async ({ server, open }) => {
  const at = server.placeAt(1500, -1200);
  const phone = await open(await server.signIn(), { at });
  await homeIsReady(phone);
  await phone.tap('Templates');
  await phone.tap('Create');
  await phone.id('trip-destination').click();
  const asked = phone.page.waitForRequest(/places\/search/);
  await phone.field('search.label').fill('Navoiy');
  const { lat, lng } = Object.fromEntries(new URL((await asked).url()).searchParams);
  assert.ok(metresBetween(at, { lat: Number(lat), lng: Number(lng) }) < 1);
});

scenario(
  'a past trip is offered on Home, repeated, reversed and saved',
  async ({ server, open }) => {
    const trip = { tariff: 'comfort', stops: [server.placeAt(900, 0)], pickupNote: 'Gate 2' };
    const { passenger, order } = await rideUntil(server, 'completed', trip);
    const phone = await open(passenger);
    await phone.having('likely-place', order.destination.label).click();
    await phone.seesIn('trip-destination', order.destination.label);

    async function fromHistory(action) {
      await phone.id('tab-History').click();
      await phone.id('past-order').click();
      await phone.tap(action);
    }
    await fromHistory('Save as template');
    await phone.field('templates.name').fill('Work');
    await phone.tap('common.save');
    await phone.sees('history.templateSaved');
    const [template] = (await passenger.get('/templates')).items;
    for (const field of ['pickup', 'destination', 'stops', 'tariff']) {
      assert.deepEqual(template[field], order[field]);
    }

    await phone.tap('Return');
    await phone.on('Home');
    await phone.seesIn('trip-pickup', order.destination.label);
    await phone.seesIn('trip-destination', order.pickup.label);
    await phone.counts('trip-stop', 0);
    await phone.seesIn('pickup-note-button', 'entrance.add');

    await fromHistory('Repeat');
    await orderButton(phone).click();
    await phone.on('ActiveOrder');
    const [again] = await ordersOf(passenger);
    for (const field of ['pickup', 'destination', ...Object.keys(trip)]) {
      assert.deepEqual(again[field], order[field]);
    }
  },
);
