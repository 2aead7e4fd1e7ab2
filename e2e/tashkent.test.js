// The product's main job on a real map, through the commands that an operator runs.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import polyline from '@googlemaps/polyline-codec';
import { needsRealMaps, realFile } from '../region/testing/real-maps.js';
import { metresBetween } from '../rules/geo.js';
import { makeTrack, pointOnTrack } from '../rules/track.js';
import { CAR } from '../server/testing/index.js';
import { scratchDir } from '../system-tests/services/processes.js';
import { runTaxi, startTaxi } from '../system-tests/services/taxi.js';
import { eventually } from './support/eventually.js';
import { browserTest } from './support/scenario.js';
import {
  carReaches,
  codeReader,
  driveOn,
  fillCarForm,
  homeIsReady,
  orderButton,
  pickAddress,
  signIn,
  tariffFares,
} from './support/steps.js';

const DRIVER_PHONE = '+998901112233';
const APPROVAL = `UPDATE drivers SET approved = true, tariffs = '["standard","comfort"]'
  WHERE user_id = (SELECT id FROM users WHERE phone = '${DRIVER_PHONE}')`;

async function rideInTashkent({ t, openPhone }) {
  const env = { DATA_DIR: scratchDir('tashkent'), OFFER_SECONDS: '60' };
  await runTaxi(
    ['import', realFile('tashkent.osm.pbf'), '--boundary', realFile('tashkent-boundary.geojson')],
    env,
  );
  const taxi = await startTaxi(env);
  t.after(() => taxi.stop());
  const [street, ...others] = JSON.parse(readFileSync(realFile('tashkent-searches.json'), 'utf8'));
  const [home, garage] = others
    .map(({ at }) => at)
    .filter((at) => metresBetween(at, street.at) > 2500)
    .sort((a, b) => metresBetween(a, others[0].at) - metresBetween(b, others[0].at));

  const car = await openPhone(taxi.url, { language: 'uz', gps: { at: garage } });
  await signIn(car, DRIVER_PHONE, codeReader(taxi), 'driver');
  await fillCarForm(car, { ...CAR, plate: '01а123вс' });
  await car.tap('driver.apply');
  await car.on('AwaitingApproval');
  await runTaxi(['console', APPROVAL], env);
  await car.tap('driver.goOnline');
  await car.seesIn('driver-standing', 'driver.receiving');

  const phone = await openPhone(taxi.url, { language: 'ru', gps: { at: home } });
  const picture = (name) =>
    Promise.all([
      phone.screenshot(`tashkent/${name}-passenger`),
      car.screenshot(`tashkent/${name}-driver`),
    ]);
  await signIn(phone, '+998907778899', codeReader(taxi));
  await homeIsReady(phone);
  await phone.id('trip-destination').click();
  assert.ok((await pickAddress(phone, street.q)).includes(street.q));
  const fares = await tariffFares(phone);
  assert.ok(
    fares.standard < fares.lady && fares.lady < fares.comfort && fares.comfort < fares.business,
  );
  await phone.id('tariff-comfort').click();
  await picture('1-prices');

  const placed = phone.page.waitForResponse('**/orders');
  await orderButton(phone).click();
  const order = await (await placed).json();
  assert.ok(order.distanceKm * 1000 > metresBetween(order.pickup, order.destination));
  await car.seesAmounts({ 'offer-earning': fares.comfort });
  await picture('2-offer');
  const approach = phone.page.waitForResponse('**/approach');
  await car.tap('driver.accept');
  await phone.role('img', 'driver.plateIs', { plate: CAR.plate }).waitFor();

  const road = makeTrack(polyline.decode((await (await approach).json()).route));
  const minutes = await phone.amountIn('order-headline');
  await car.gps.moveTo(pointOnTrack(road, road.metres * 0.6));
  await eventually(async () => assert.ok((await phone.amountIn('order-headline')) < minutes));
  await picture('3-on-the-way');
  await car.gps.moveTo(home);
  await carReaches(phone, 'pickup');
  await driveOn(car, 'arrive');
  await phone.seesIn('order-headline', 'order.title.arrived');
  await driveOn(car, 'start');
  await phone.seesIn('order-headline', 'order.eta.in_progress');
  await picture('4-trip');

  await car.gps.moveTo(order.destination);
  await carReaches(phone, 'destination');
  await driveOn(car, 'finish');
  await phone.seesAmounts({ 'split-fare': fares.comfort, 'split-cash': fares.comfort });
  await car.seesAmounts({ 'split-fare': fares.comfort, 'cash-to-collect': fares.comfort });
  await picture('5-receipt');
}

browserTest('a whole ride in Tashkent, from import to receipt', rideInTashkent, needsRealMaps);
