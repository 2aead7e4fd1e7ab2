import assert from 'node:assert/strict';
import { metresBetween } from '../rules/geo.js';
import { eventually } from './support/eventually.js';
import { becomesDisabled, becomesEnabled } from './support/phone.js';
import { messagesOf, RIDER, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { dragMapNorth, homeIsReady, openChat, say } from './support/steps.js';

const printed = ({ lat, lng }) => `${lat.toFixed(6)}, ${lng.toFixed(6)}`;

const onlyMessage = (account, order) =>
  eventually(async () => {
    const messages = await messagesOf(account, order);
    assert.equal(messages.length, 1);
    return messages[0];
  });

for (const screen of ['Active order', 'Chat']) {
  scenario(
    `check 7: "Send my location" on ${screen} reaches the driver`,
    async ({ server, open }) => {
      const { passenger, driver, order } = await rideUntil(server, 'assigned');
      const at = server.placeAt(90, 120);
      const [phone, car] = [await open(passenger, { at }), await open(driver)];
      await car.id('map-car').waitFor();
      if (screen === 'Chat') await openChat(phone);
      await car.page.evaluate(() => void (navigator.vibrate = () => (window.vibrated = true)));
      const told = car.seesIn('notice', 'chat.pointReceived');
      await phone.tap('Send my location');
      await told;
      assert.ok(await car.page.evaluate(() => window.vibrated));
      await car.sees('driver.passengerIsAt');
      if (screen === 'Chat') await phone.counts('mark-sent', 1);
      else await phone.seesIn('location-delivery', 'chat.pointSent');

      const { type, lat, lng, accuracy, label } = await onlyMessage(driver, order);
      assert.deepEqual([type, lat, lng, accuracy], ['location', at.lat, at.lng, 10]);
      assert.ok(label);
      await car.id('map-shared-point').waitFor();
      await openChat(car);
      await car.seesIn('location-message', server.region.reverse({ ...at, language: 'en' }).label);
      await car.seesIn('location-message', 'chat.fromPickup', { distance: '150 m' });
      await car.id('still-map').waitFor();

      await car.id('location-message').click();
      await car.seesIn('coordinates', printed(at));
      for (const mark of ['map-shared-point', 'map-pickup', 'map-car'])
        await car.id(mark).waitFor();
      await car.page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
      await car.tap('chat.copyCoordinates');
      await car.seesIn('notice', 'common.copied');
      assert.equal(
        await car.page.evaluate(() => navigator.clipboard.readText()),
        `${at.lat}, ${at.lng}`,
      );
    },
  );
}

scenario(
  'without permission the button is off, and comes alive when it is granted',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger, { gps: { permitted: false } });
    await phone.sees('location.hint.denied');
    await becomesDisabled(phone.id('send-location'));
    await openChat(phone);
    await phone.sees('location.hint.denied');
    await becomesDisabled(phone.id('send-location'));

    await phone.gps.permit();
    await phone.noLongerSees('location.hint.denied');
    await phone.id('send-location').click();
    assert.equal((await onlyMessage(driver, order)).lat, server.region.centre.lat);
  },
);

scenario(
  'a stale fix is not sent: a pin is offered, and says that it is one',
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger);
    await openChat(phone);
    await phone.id('send-location').click();
    await phone.counts('mark-sent', 1);

    await phone.gps.fallSilent();
    await phone.passTime(11_000);
    await phone.id('send-location').click();
    await phone.seesIn('dialog', 'chat.noFixTitle');
    const fix = await onlyMessage(driver, order);
    await phone.answer('chat.placePin');
    await phone.noLongerSees('trip.findingPickup');
    const before = await phone.id('pin-address').innerText();
    await dragMapNorth(phone, 150);
    await phone.noLongerSees(before);
    await phone.tap('chat.sendPin');
    await phone.seesIn('location-message', 'chat.pinned');
    await phone.counts('mark-sent', 2);
    const [, pin] = await messagesOf(driver, order);
    assert.ok(pin.pinned && pin.lat > fix.lat && metresBetween(pin, fix) > 200);
  },
);

scenario('with no fix at all, the pin starts at the pickup', async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'assigned');
  const phone = await open(passenger, { at: server.placeAt(900, 0), gps: { silent: true } });
  await phone.id('send-location').click();
  await phone.seesIn('location-delivery', 'chat.pointSending');
  await phone.answer('chat.placePin');
  await phone.tap('chat.sendPin');
  const { lat, lng, pinned } = await onlyMessage(driver, order);
  assert.deepEqual([lat, lng, pinned], [order.pickup.lat, order.pickup.lng, true]);
});

scenario('a fix that has gone stale is replaced by a fresh one', async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'assigned');
  const phone = await open(passenger);
  await becomesEnabled(phone.id('send-location'));
  await phone.gps.fallSilent();
  const gate = server.placeAt(200, 200);
  await phone.gps.moveTo(gate);
  await phone.passTime(11_000);
  await phone.id('send-location').click();
  await phone.gps.resume();
  assert.equal(printed(await onlyMessage(driver, order)), printed(gate));
});

scenario('a coarse fix goes with its accuracy, marked as approximate', async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'assigned');
  const phone = await open(passenger, { at: { ...server.placeAt(50, 0), accuracy: 800 } });
  await phone.id('send-location').click();
  await phone.seesIn('location-delivery', 'chat.roughPointSent');
  assert.equal((await onlyMessage(driver, order)).accuracy, 800);
  await openChat(phone);
  await phone.seesIn('location-message', 'chat.approximate');
  await phone.seesIn('location-message', '±800 m');
});

scenario('a double tap sends one location', async ({ server, open }) => {
  const { passenger, driver, order } = await rideUntil(server, 'assigned');
  const phone = await open(passenger);
  await openChat(phone);
  await phone.id('send-location').dblclick();
  await phone.id('location-message').first().waitFor();
  // Messages go in order, so a second location would be there before this one.
  await say(phone, 'Here');
  await eventually(async () => {
    const types = (await messagesOf(driver, order)).map(({ type }) => type);
    assert.deepEqual(types, ['location', 'text']);
  });
});

scenario(
  "ordering for someone else from outside the area, it sends the orderer's place and says so",
  async ({ server, open }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned', { forOther: RIDER });
    const samarkand = { lat: 39.654801, lng: 66.975702 };
    const phone = await open(passenger, { at: samarkand });
    await phone.sees('chat.notRidersLocation');
    await openChat(phone);
    await phone.sees('chat.notRidersLocation');
    await phone.id('send-location').click();
    assert.equal(printed(await onlyMessage(driver, order)), printed(samarkand));
    await phone.seesIn('location-message', printed(samarkand));
  },
);

scenario(
  'offline the button is off; a location on its way arrives late, with when it was taken',
  async ({ server, open, passTime }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const phone = await open(passenger, { tapped: true });
    phone.socket.dropOutgoing = /chat:send/;
    await phone.id('send-location').click();
    await eventually(() => assert.ok(phone.socket.dropped.length > 0));
    await phone.network.goOffline();
    await becomesDisabled(phone.id('send-location'));
    await phone.seesIn('location-delivery', 'chat.pointSending');

    await passTime(30_000);
    phone.socket.dropOutgoing = null;
    await phone.network.goOnline();
    await phone.seesIn('location-delivery', 'chat.pointSent');
    const { takenAt, sentAt } = await onlyMessage(driver, order);
    assert.ok(Date.parse(sentAt) - Date.parse(takenAt) >= 30_000);
    await openChat(phone);
    await phone.seesIn('location-message', 'chat.takenAt');
  },
);

scenario(
  'a far or coarse point is shown as such, and moves nothing',
  async ({ server, open, passTime }) => {
    const { passenger, driver, order } = await rideUntil(server, 'assigned');
    const car = await open(driver);
    async function send(north, accuracy) {
      const { lat, lng } = server.placeAt(0, north);
      await passenger.emit('chat:send', {
        orderId: order.id,
        type: 'location',
        lat,
        lng,
        accuracy,
      });
    }
    const pickupIsInView = () =>
      eventually(async () => {
        const [map, mark] = [
          await car.id('map').boundingBox(),
          await car.id('map-pickup').boundingBox(),
        ];
        assert.ok(mark.y > map.y && mark.y < map.y + map.height, 'The pickup is off the map');
      });

    await send(72_000, 10);
    await car.seesIn('passenger-whereabouts', 'chat.fromPickup', { distance: '72.0 km' });
    await pickupIsInView();
    await car.page.reload();
    await car.seesIn('passenger-whereabouts', 'chat.fromPickup', { distance: '72.0 km' });
    await pickupIsInView();
    await car.counts('map-last-point', 0);

    await send(100, 2000);
    await car.seesIn('passenger-whereabouts', 'chat.approximate');
    await car.seesIn('passenger-whereabouts', '±2.0 km');
    await car.counts('map-last-point', 1);
    assert.equal(await car.text('driver.passengerIsAt').count(), 0);
    await passTime(125_000);
    await car.seesIn('passenger-whereabouts', 'meeting.ago', { time: '2 min' });
    await car.counts('map-last-point', 0);
  },
);

scenario(
  'a browser that answers `prompt` after Allow, as Safari does, still sends',
  async ({ server, open }) => {
    const [passenger, driver] = [await server.signIn(), await server.addDriver()];
    const phone = await open(passenger);
    await phone.page.addInitScript(() => {
      navigator.permissions.query = async () =>
        Object.assign(new EventTarget(), { state: 'prompt' });
    });
    await phone.page.reload();
    await homeIsReady(phone);
    const order = await server.ride(passenger, driver, { until: 'assigned' });
    await phone.id('send-location').click();
    await onlyMessage(driver, order);

    await phone.page.context().clearPermissions();
    await phone.page.context().grantPermissions([]);
    await phone.sees('location.hint.denied');
    await becomesDisabled(phone.id('send-location'));
  },
);
