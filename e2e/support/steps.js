// What people do in the app again and again.
import assert from 'node:assert/strict';
import { TARIFF_CODES } from '../../rules/vocabulary.js';
import { eventually } from './eventually.js';

/** `readCode(number)` gives the code that the SMS brought. */
export async function signIn(phone, number, readCode, role) {
  if (role) await phone.role('radio', `role.${role}`).click();
  await phone.field('signIn.phone').fill(number.replace('+998', ''));
  await phone.tap('signIn.getCode');
  await phone.field('signIn.code').waitFor();
  await phone.field('signIn.code').fill(await readCode(number));
}

export async function fillCarForm(phone, { name, car, plate }) {
  await phone.field('profile.name').fill(name);
  await phone.field('driver.car').fill(car);
  await phone.field('driver.plate').fill(plate);
}

/** Opens the panel under the map, if it is folded. */
export async function unfold(phone) {
  const handle = phone.id('panel-handle');
  if ((await handle.getAttribute('aria-expanded')) === 'false') await handle.click();
}

/** Home has found the address of the pickup, and its prices. */
export async function homeIsReady(phone) {
  await phone.on('Home');
  await unfold(phone);
  await phone.id('tariff-standard').filter({ hasText: /\d/ }).waitFor();
  await phone.noLongerSees('trip.findingPickup');
}

/** On Address search: types `query`, takes the first result and gives its label. */
export async function pickAddress(phone, query) {
  await phone.field('search.label').fill(query);
  const result = phone.id('place').first();
  const label = await result.getByText(/\p{L}/u).first().innerText();
  await result.click();
  return label;
}

export async function chooseDestination(phone, query = 'vokzal') {
  await phone.id('trip-destination').click();
  return pickAddress(phone, query);
}

/** Opens Address search from a `trip-…` row, and from there "Pick on map". */
export async function pickOnMap(phone, row) {
  await phone.id(`trip-${row}`).click();
  await phone.row('search.pickOnMap').click();
  await phone.on('PickOnMap');
}

/** Drags the map down, so that the pin goes north by `pixels`, and by however far the map glides. */
export async function dragMapNorth(phone, pixels) {
  const { x, y } = await phone.id('map').boundingBox();
  const { mouse } = phone.page;
  await mouse.move(x + 150, y + 70);
  await mouse.down();
  await mouse.move(x + 150, y + 70 + pixels, { steps: 4 });
  await mouse.up();
}

/** The fares on the four cards, once they are for a route. */
export const tariffFares = (phone) =>
  eventually(async () => {
    const fares = {};
    for (const code of TARIFF_CODES) {
      const card = await phone.id(`tariff-${code}`).innerText();
      const fare = card.split('\n').find((line) => /^\d[\d\s,]*$/.test(line));
      assert.ok(fare, `The ${code} card has no fare: ${card}`);
      fares[code] = Number(fare.replace(/\D/g, ''));
    }
    return fares;
  });

/** The Order button, once it shows a fare. */
export const orderButton = (phone) => phone.id('order').filter({ hasText: /\d/ });

export async function cancelOrder(phone) {
  await phone.tap('common.cancel');
  await phone.answer('order.cancelConfirm');
}

export async function openChat(phone) {
  await phone.id('open-chat').click();
  await phone.on('Chat');
}

export async function say(phone, text) {
  await phone.field('chat.message').fill(text);
  await phone.tap('chat.send');
}

/** Taps Arrived, Start or Finish. */
export const driveOn = (phone, step) => phone.tap(`driver.step.${step}`);

export async function openFromProfile(phone, words) {
  await phone.id('tab-Profile').click();
  await phone.row(words).click();
}

/** For `signIn` on a real command, which prints each SMS. */
export const codeReader =
  ({ readSms }) =>
  async (number) =>
    /\d{6}/.exec(await readSms(number))[0];

/** Waits until the map shows the car on the pickup or the destination. */
export const carReaches = (phone, place) =>
  eventually(async () => {
    const [car, mark] = await Promise.all(
      ['car', place].map((name) => phone.id(`map-${name}`).boundingBox()),
    );
    const gap = (start, size) => car[start] + car[size] / 2 - mark[start] - mark[size] / 2;
    assert.ok(
      Math.hypot(gap('x', 'width'), gap('y', 'height')) < 10,
      `The car is not at the ${place}`,
    );
  });
