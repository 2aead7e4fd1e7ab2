// Where the flows start from, and ways to read the map.
import { fireEvent } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { en } from '../locales/texts';
import { launch, server } from './app';
import { phone } from './native/phone';
import { byId, reads, tap, type } from './user';

export const isAndroid = Platform.OS === 'android';
export const coordinateOf = ({ lat, lng }) => ({ latitude: lat, longitude: lng });
export const near = ({ lat, lng }) => ({
  latitude: expect.closeTo(lat, 5),
  longitude: expect.closeTo(lng, 5),
});

export async function addressOf(person, { lat, lng }) {
  const path = `/places/reverse?lat=${lat}&lng=${lng}`;
  return (await server.as(person, 'get', path, { 'accept-language': 'en' })).label;
}

/** A passenger on Home, picked up at the town's centre. */
export async function atHome({ bonuses } = {}) {
  const passenger = await server.signIn();
  if (bonuses) await server.grantBonuses(passenger, bonuses);
  const here = await server.placeAt(0, 0);
  phone.moveTo(here);
  launch(passenger);
  await reads('trip-pickup', await addressOf(passenger, here));
  return passenger;
}

/** A passenger whose order a driver has taken as far as `until`. */
export async function onRide({ until = 'assigned', ...changes } = {}) {
  const passenger = await server.signIn();
  const driver = await server.addDriver();
  const order = await server.ride(passenger, driver, { until, ...changes });
  launch(passenger);
  await byId(until === 'completed' ? 'screen-Home' : 'screen-ActiveOrder');
  return { passenger, driver, order };
}

export async function chooseDestination(text) {
  await tap('trip-destination');
  await type(en.search.label, text);
  await tap('place');
}

/** The events that each platform's map sends when the user moves it to `place`. */
export async function moveMapTo(place) {
  const map = await byId('map');
  fireEvent(map, 'touchStart');
  fireEvent(map, 'regionChangeComplete', coordinateOf(place), { isGesture: isAndroid });
}
