import assert from 'node:assert/strict';
import { hide, listenTo, notificationsOn } from './support/alerts.js';
import { eventually } from './support/eventually.js';
import { acceptNextOffer, advance, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';
import { openChat, say } from './support/steps.js';

/** Taps a control that opens another app, and gives the address that it was sent to. */
async function addressOpenedBy(phone, tap) {
  await phone.page.evaluate(() => void (window.open = (url) => (window.opened = url)));
  await tap();
  return eventually(async () => (await phone.page.evaluate(() => window.opened)) ?? assert.fail());
}

scenario(
  'from one tap to the kerb, with the phone in a pocket',
  async ({ server, open, passTime }) => {
    const passenger = await server.signIn();
    const driver = await server.addDriver({ at: server.placeAt(500, 0) });
    const order = await server.ride(passenger, driver, { until: 'assigned' });
    const gate = server.placeAt(90, 120);
    const [phone, car] = [
      await open(passenger, { at: gate, worker: true }),
      await open(driver, { worker: true }),
    ];
    const [phoneEar, carEar] = [await listenTo(phone), await listenTo(car)];
    await car.seesIn('way-to-passenger', 'meeting.toPickup');
    await car.tap('alerts.soundOff');
    await car.counts('alerts-warning', 0);

    // The driver is behind a navigator when the point comes.
    const showCar = await hide(car);
    await phone.tap('chat.sendLocation');
    assert.equal((await carEar.hears('message')).hidden, true);
    await eventually(async () =>
      assert.match((await notificationsOn(car))[0], /sent a location\nOpen Navigator again/),
    );
    await showCar();
    await phone.seesIn('location-delivery', 'meeting.comesHere');
    await car.seesIn('passenger-whereabouts', 'meeting.navigatorLeadsThere');
    await car.seesIn('way-to-passenger', 'meeting.toMeetingPoint');
    const navigator = await addressOpenedBy(car, () => car.tap('driver.navigator'));
    assert.match(navigator, new RegExp(`^geo:${gate.lat},${gate.lng}`));

    await phone.row('meeting.keepSharing').click();
    // Measured against the way east, because the map moves and zooms.
    const northOfPickup = async () => {
      const [pickup, walker] = await Promise.all(
        ['pickup', 'passenger'].map((name) => car.id(`map-${name}`).boundingBox()),
      );
      const gap = (start, size) =>
        walker[start] + walker[size] / 2 - pickup[start] - pickup[size] / 2;
      return -gap('y', 'height') / gap('x', 'width');
    };
    await eventually(async () => assert.ok((await northOfPickup()) > 1));
    await phone.gps.moveTo({ ...server.placeAt(90, 60), accuracy: 7 });
    await car.seesIn('passenger-whereabouts', '±7 m');
    await car.seesIn('passenger-whereabouts', 'meeting.ago');
    await eventually(async () =>
      assert.ok((await northOfPickup()) < 1, 'The passenger walks south'),
    );

    await openChat(phone);
    await phone.counts('mark-sent', 1);
    await openChat(car);
    await phone.counts('mark-seen', 1);
    await phone.tap('common.back');

    // A message in an open chat that nobody is looking at is not read.
    const showCarAgain = await hide(car);
    await openChat(phone);
    await say(phone, 'Red coat');
    await carEar.hears('message', 'message');
    await phone.counts('mark-sent', 1);
    await showCarAgain();
    await phone.counts('mark-seen', 2);
    await Promise.all([phone.tap('common.back'), car.tap('common.back')]);

    await passTime(30_000);
    await car.gps.moveTo(server.placeAt(90, 100));
    await phone.seesIn('way-to-car', '40 m');
    await phone.seesIn('way-to-car', 'meeting.direction.n');
    assert.ok((await phone.role('img', 'driver.plateIs').boundingBox()).height > 44);
    const showPhone = await hide(phone);
    await car.tap('driver.step.arrive');
    assert.equal((await phoneEar.hears('arrival')).hidden, true);
    await eventually(async () =>
      assert.deepEqual(await server.sql('select * from unseen_arrivals'), []),
    );
    await showPhone();
    await eventually(async () => assert.deepEqual(await notificationsOn(phone), []));
    await phone.seesIn('waiting-timer', 'meeting.carMayLeaveIn');
    await car.seesIn('waiting-timer', 'meeting.youMayLeaveIn');

    await phone.row('meeting.stopSharing').click();
    await car.counts('map-passenger', 0);
    await phone.row('meeting.keepSharing').click();
    await car.counts('map-passenger', 1);
    const colourOf = (button) => button.evaluate((element) => getComputedStyle(element).background);
    const asMainButton = await colourOf(phone.id('send-location'));
    await advance(driver, order, 'start');
    await phone.noLongerSees('meeting.sharing');
    assert.notEqual(await colourOf(phone.id('send-location')), asMainButton);
    for (const mark of ['map-passenger', 'map-shared-point']) await car.counts(mark, 0);
    await advance(driver, order, 'finish');
    await phoneEar.hears('arrival', 'success');
    await carEar.hears('message', 'message', 'success');
  },
);

scenario(
  'sharing ends with its driver, and the meeting point goes to the next',
  async ({ server, open }) => {
    const { passenger, driver, path } = await rideUntil(server, 'assigned');
    const next = await server.addDriver();
    const phone = await open(passenger, { at: server.placeAt(90, 120) });
    const ear = await listenTo(phone);
    await phone.id('send-location').click();
    await phone.row('meeting.keepSharing').click();
    await driver.next('passenger:location');
    await driver.post(`${path}/cancel`);
    await ear.hears('warning');
    await acceptNextOffer(next);
    await phone.seesIn('location-delivery', 'meeting.comesToEarlierPoint');
    const car = await open(next);
    await car.seesIn('passenger-whereabouts', 'chat.fromPickup', { distance: '150 m' });
    assert.deepEqual(await next.received('passenger:location'), []);
  },
);

scenario(
  "a cancellation takes over the driver's screen, and sounds once",
  async ({ server, open }) => {
    const [passenger, driver] = [await server.signIn(), await server.addDriver()];
    const car = await open(driver);
    await car.on('DriverQueue');
    const wayTo = {
      PointOnMap: () => car.row('driver.passengerIsAt').click(),
      Chat: () => openChat(car),
      Profile: () => car.tap('tabs.menu'),
    };
    for (const [screen, goThere] of Object.entries(wayTo)) {
      const { id, pickup } = await server.ride(passenger, driver, { until: 'assigned' });
      const { lat, lng } = pickup;
      await passenger.emit('chat:send', { orderId: id, type: 'location', lat, lng, accuracy: 5 });
      await goThere();
      await car.on(screen);
      const ear = screen === 'Profile' && (await listenTo(car));
      await passenger.post(`/orders/${id}/cancel`);
      await car.sees('driver.ended.cancelled');
      if (ear) await ear.hears('warning');
      await car.tap('common.done');
    }
  },
);

scenario(
  'an offer rings until it is gone, and being set offline sounds',
  async ({ server, open }) => {
    const [passenger, driver] = [await server.signIn(), await server.addDriver()];
    const car = await open(driver, { worker: true });
    const ear = await listenTo(car);
    await car.tap('alerts.testSound');
    await ear.hears('offer');
    await ear.fallsSilent();

    const show = await hide(car);
    const { id } = await server.ride(passenger, null, { until: 'searching' });
    const { hidden, playing } = await ear.hears('offer', 'offer');
    assert.deepEqual([hidden, playing], [true, true]);
    await eventually(async () => assert.match((await notificationsOn(car))[0], /New order/));
    await passenger.post(`/orders/${id}/cancel`);
    await ear.fallsSilent();
    await eventually(async () => assert.deepEqual(await notificationsOn(car), []));

    await server.sql(`update drivers set online = false, offline_reason = 'missed_offers'`);
    await ear.hears('offer', 'offer', 'warning');
    await show();
  },
);

scenario(
  'phones show as their owners allow, and either side can ring',
  async ({ server, open }) => {
    const passenger = await server.signIn();
    const driver = await server.addDriver({ at: server.placeAt(900, 0) });
    const path = `/orders/${(await server.ride(passenger, driver, { until: 'assigned' })).id}`;
    const [phone, car] = [await open(passenger), await open(driver)];
    const ear = await listenTo(phone);
    await car.id('call').click();
    await car.seesIn('dialog', 'contact.numberHidden');
    await phone.row('contact.question').click();
    await phone.counts('phone-question', 0);
    await car.answer('contact.ring');
    await phone.seesIn('notice', 'contact.driverRings');
    await ear.hears('ring');
    await car.id('call').click();
    await car.seesIn('dialog', 'contact.callNumber');
    await car.answer('common.close');

    await car.tap('tabs.menu');
    await car.id('phone-privacy').getByRole('radio', { name: 'No', exact: true }).click();
    await eventually(async () => assert.equal((await passenger.get(path)).driver.phone, null));
    await car.id('phone-privacy').getByRole('radio', { name: 'Yes', exact: true }).click();
    await eventually(async () => assert.ok((await phone.stored()).includes(driver.phone)));
    await phone.id('call').click();
    await phone.seesIn('dialog', 'contact.callNumber');

    await driver.post(`${path}/cancel`);
    await phone.counts('dialog', 0);
    await eventually(async () => {
      assert.ok(!(await phone.stored()).includes(driver.phone));
      assert.ok(!(await car.stored()).includes(passenger.phone));
    });
  },
);
