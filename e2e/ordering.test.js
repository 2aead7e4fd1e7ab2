import assert from 'node:assert/strict';
import { TARIFF_CODES } from '../rules/vocabulary.js';
import { fixStandardFare, ordersOf, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import {
  chooseDestination,
  homeIsReady,
  orderButton,
  pickAddress,
  tariffFares,
} from './support/steps.js';
import { som } from './support/texts.js';

scenario(
  "the cards show four fares and the nearest car's ETA, and the sheet adds each one up",
  async ({ server, open }) => {
    await server.addDriver({ tariffs: ['standard', 'comfort'], at: server.placeAt(900, 0) });
    const phone = await open(await server.signIn());
    await chooseDestination(phone);
    const fares = await tariffFares(phone);
    assert.equal(new Set(Object.values(fares)).size, 4);
    assert.match(await phone.id('tariff-comfort').innerText(), /\d+\smin/);
    await phone.seesIn('tariff-lady', 'No cars');
    await phone.counts('map-free-car', 1);
    await phone.id('map-destination').waitFor();

    await phone.row('fare.howItAddsUp').click();
    const sheet = phone.page.getByRole('dialog');
    for (const code of TARIFF_CODES) {
      await sheet.getByTestId(`tariff-${code}`).click();
      await phone.sees(`tariff.about.${code}`);
      await phone.seesAmounts({ 'part-total': fares[code] });
      const lines = await sheet.getByTestId(/^part-(?!total)/).allInnerTexts();
      assert.ok(lines.length >= 3);
      assert.equal(
        lines.reduce((sum, line) => sum + Number(line.replace(/\D/g, '')), 0),
        fares[code],
      );
    }
    await phone.answer('common.done');
    await phone.seesIn('order', som(fares.lady));
  },
);

scenario('a recent destination is ordered in 3 taps', async ({ server, open }) => {
  const { passenger, order } = await rideUntil(server, 'completed');
  const phone = await open(passenger);
  await phone.id('trip-destination').click();
  await phone.having('place', order.destination.label).click();
  await orderButton(phone).click();
  await phone.seesIn('order-status', 'Searching');
  assert.deepEqual((await passenger.get('/orders/active')).order.destination, order.destination);
});

scenario('a template is ordered in 2 taps, with all that it holds', async ({ server, open }) => {
  const passenger = await server.signIn();
  const { id, userId, name, ...trip } = await passenger.post('/templates', {
    name: 'School',
    pickup: server.placeAt(-500, 0),
    destination: server.placeAt(1500, 900),
    stops: [server.placeAt(400, 400)],
    tariff: 'lady',
    wishes: { childSeat: true, comment: 'Blue gate' },
    payment: 'bonuses',
  });
  const phone = await open(passenger);
  await phone.tap(name);
  await orderButton(phone).click();
  await phone.seesIn('order-status', 'Searching');
  const [order] = await ordersOf(passenger);
  for (const field of ['pickup', 'destination', 'stops', 'tariff', 'wishes', 'payment']) {
    assert.deepEqual(order[field], trip[field]);
  }
});

scenario(
  'stops are added, reordered and removed, and the driver sees them with the wishes',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const car = await open(await server.addDriver());
    const phone = await open(passenger);
    await chooseDestination(phone);
    const direct = await tariffFares(phone);
    await phone.id('wishes-chip').click();
    const stops = [];
    for (const query of ['Markaziy bozor', 'Amir Temur', 'Bobur']) {
      await phone.tap('trip.addStop');
      stops.push(await pickAddress(phone, query));
    }
    await phone.counts('stop', 3);
    assert.equal(await phone.button('trip.addStop').count(), 0);
    await phone.tap('wishes.moveUp', { label: stops[2] });
    await phone.tap('wishes.removeStop', { label: stops[0] });
    await phone.row('wishes.name.pet', 'switch').click();
    await phone.field('wishes.comment').fill('x'.repeat(201));
    await phone.tap('common.done');
    await phone.sees('form.tooLong', { count: 200 });
    await phone.field('wishes.comment').fill('Blue gate');
    await phone.tap('common.done');
    assert.ok((await tariffFares(phone)).standard >= direct.standard + 4000);
    await orderButton(phone).click();

    await car.on('Offer');
    const labels = [stops[2], stops[1]];
    await car.seesIn('trip-stop', labels.join(' → '));
    await car.sees('wishes.name.pet');
    assert.equal(await car.text('Blue gate').count(), 0);
    await car.tap('Accept');
    await car.seesIn('screen-DriverTrip', 'Blue gate');
    assert.deepEqual(
      (await ordersOf(passenger))[0].stops.map(({ label }) => label),
      labels,
    );
  },
);

scenario(
  'a price that changed is shown, and nothing is ordered until it is agreed',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    await fixStandardFare(server, 12_000);
    const phone = await open(passenger);
    await homeIsReady(phone);
    await chooseDestination(phone);
    phone.network.expectRefusal(409, '/orders');

    async function orderWhilePriceMoves(old, fare) {
      const held = await phone.network.holdNext('/orders');
      await phone.having('order', som(old)).click();
      const release = await held.arrived;
      await fixStandardFare(server, fare);
      await release();
      await phone.seesIn('dialog', 'fare.changedText', { old: som(old), fare: som(fare) });
    }
    await orderWhilePriceMoves(12_000, 15_000);
    await phone.answer('common.close');
    assert.deepEqual(await ordersOf(passenger), []);

    await orderWhilePriceMoves(15_000, 16_500);
    await phone.answer('fare.agree', { fare: som(16_500) });
    await phone.seesAmounts({ 'order-fare': 16_500 });
    assert.deepEqual(
      (await ordersOf(passenger)).map(({ fareEstimate }) => fareEstimate),
      [16_500],
    );
  },
);
