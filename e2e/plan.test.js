// The plan on Home: what it keeps, what it drops, and that the order holds what Home showed.
import assert from 'node:assert/strict';
import { metresBetween } from '../rules/geo.js';
import { formatPhone } from '../rules/phone.js';
import { CAR } from '../server/testing/index.js';
import { eventually } from './support/eventually.js';
import { acceptNextOffer, ordersOf, RIDER } from './support/rides.js';
import { scenario } from './support/scenario.js';
import {
  cancelOrder,
  chooseDestination,
  homeIsReady,
  orderButton,
  tariffFares,
} from './support/steps.js';

const addressAt = (server, point) => server.region.reverse({ ...point, language: 'en' }).label;

/** The app asks for a new fix when the user comes back to it. */
async function moveAndReturn(phone, place) {
  await phone.gps.moveTo(place);
  await phone.passTime(15_000);
  await phone.page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
}

async function order(phone, passenger) {
  await orderButton(phone).click();
  await phone.on('ActiveOrder');
  return (await ordersOf(passenger))[0];
}

scenario(
  "a template's pickup and a cancelled order's rider are not left over",
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const destination = server.placeAt(2000, 1500);
    await passenger.post('/templates', {
      name: 'Dacha',
      pickup: server.placeAt(-2500, -2000),
      destination,
    });
    await passenger.post('/templates', { name: 'Work', destination });
    const here = addressAt(server, server.region.centre);
    const phone = await open(passenger);
    await homeIsReady(phone);
    await phone.tap('Dacha');
    await phone.sees('location.awayFromPickup');
    await phone.tap('trip.clear');
    await phone.seesIn('trip-pickup', here);

    await phone.id('wishes-chip').click();
    await phone.row('wishes.forOther', 'switch').click();
    await phone.field('wishes.riderName').fill(RIDER.name);
    await phone.field('wishes.riderPhone').fill(RIDER.phone);
    await phone.tap('common.done');
    await phone.tap('Work');
    await phone.seesIn('rider', RIDER.name);
    await phone.seesIn('rider', formatPhone(RIDER.phone));
    const first = await order(phone, passenger);
    assert.deepEqual([first.pickup.label, first.forOther], [here, RIDER]);

    await cancelOrder(phone);
    await phone.row('rider.again').click();
    assert.deepEqual((await order(phone, passenger)).forOther, RIDER);
    await cancelOrder(phone);
    await phone.sees('rider.nowYou');
    assert.equal((await order(phone, passenger)).forOther, null);
  },
);

scenario(
  'the pickup holds still before Order, and follows the phone after a cancel',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const [second, third] = [server.placeAt(-900, 800), server.placeAt(1200, 300)];
    const phone = await open(passenger);
    await homeIsReady(phone);
    await chooseDestination(phone);
    const fares = await tariffFares(phone);
    await moveAndReturn(phone, second);
    await phone.sees('location.awayFromPickup');
    await phone.seesIn('trip-pickup', addressAt(server, server.region.centre));
    assert.deepEqual(await tariffFares(phone), fares);

    await phone.row('location.pickUpHere').click();
    await phone.seesIn('trip-pickup', addressAt(server, second));
    assert.ok(metresBetween((await order(phone, passenger)).pickup, second) < 1);
    await cancelOrder(phone);
    await phone.on('Home');
    await moveAndReturn(phone, third);
    await phone.seesIn('trip-pickup', addressAt(server, third));
  },
);

scenario(
  'the walk to the car is shown, and the entrance goes with the order',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const driver = await server.addDriver();
    const inThePark = server.placeAt(-2375, 375);
    const phone = await open(passenger, { at: inThePark });
    await chooseDestination(phone);
    await phone.id('map-car-stop-pickup').waitFor();
    await phone.having('walk', 'trip.walk').click();
    await eventually(async () => {
      const pin = await phone.id('map-pickup').boundingBox();
      const carStop = await phone.id('map-car-stop-pickup').boundingBox();
      assert.ok(
        Math.hypot(pin.x - carStop.x, pin.y - carStop.y) > 40,
        'The walk is too small to see',
      );
    });
    await phone.screenshot('en/home-walk');

    async function writeNote(note) {
      await phone.id('pickup-note-button').click();
      await phone.field('entrance.label').fill(note);
      await phone.tap('common.done');
      await phone.seesIn('pickup-note-button', note.trim());
    }
    await writeNote(' North gate ');
    const { id, pickupNote } = await order(phone, passenger);
    assert.equal(pickupNote, 'North gate');

    await acceptNextOffer(driver);
    await phone.sees(CAR.name);
    await phone.tap('Edit order');
    await writeNote('South gate');
    await phone.id('save-order').click();
    await phone.on('ActiveOrder');
    assert.equal((await driver.get(`/orders/${id}`)).pickupNote, 'South gate');
  },
);

scenario(
  'a removed tariff leaves the cards, and a refused place is named',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const destination = server.placeAt(2000, 1500);
    await passenger.post('/templates', { name: 'Guests', destination, tariff: 'business' });
    await passenger.post('/templates', { name: 'Here', destination: server.placeAt(10, 0) });
    await passenger.post('/templates', { name: 'Far', destination });
    const stops = JSON.stringify([server.placeAt(500, 0), server.placeAt(90_000, 0)]);
    await server.sql(`update templates set stops = '${stops}' where name = 'Far'`);
    const phone = await open(passenger);
    await homeIsReady(phone);
    phone.network.expectRefusal(422);
    await phone.tap('Here');
    await phone.sees('The destination is at the pickup');
    await phone.row('trip.change').click();
    await phone.on('AddressSearch');
    await phone.tap('common.back');
    await phone.tap('trip.clear');
    await phone.tap('Far');
    await phone.seesIn('refused-place', 'Outside service area');
    await phone.seesIn('refused-place', 'Stop 2');
    await phone.screenshot('en/home-outside');
    await phone.tap('trip.clear');

    await server.sql(`delete from tariffs where code = 'business'`);
    await phone.tap('Guests');
    await phone.sees('tariff.removed', { old: 'Business', tariff: 'Standard' });
    await phone.counts('tariff-business', 0);
    await phone.tap('trip.clear');
    await phone.tap('Templates');
    await phone.having('template', 'Guests').click();
    await phone.on('TemplateEditor');
    await phone.counts('tariff-business', 0);
    await phone.tap('common.back');
    await phone.tap('common.back');
    await phone.tap('Guests');
    assert.equal((await order(phone, passenger)).tariff, 'standard');
  },
);
