// What must be true of the screen once the network is calm.
import assert from 'node:assert/strict';
import { eventually } from '../support/eventually.js';
import { activeOrderOf, NEXT_STEP } from './other-side.js';

const isShown = async (locator) => (await locator.count()) > 0;

/** The screen in view. One that lies under another is hidden from screen readers. */
export const screenOf = ({ page }) =>
  page.evaluate(
    () =>
      [...document.querySelectorAll('[data-testid^=screen-]')]
        .findLast((screen) => screen.checkVisibility() && !screen.closest('[aria-hidden=true]'))
        ?.dataset.testid.slice('screen-'.length) ?? 'nothing',
  );

const FIRST_TAB = /^(Home|ActiveOrder|TripEnd|Driver\w+|Offer|AwaitingApproval)$/;

/** Leaves by Discard, Escape, Back and the tab bar. It fails on a screen with no way out. */
function returnToFirstTab(phone) {
  const tap = (control) => control.first().click({ timeout: 1000 });
  return eventually(async () => {
    for (let taps = 0; taps < 10; taps++) {
      const screen = await screenOf(phone);
      if (await isShown(phone.button('common.discard'))) await tap(phone.button('common.discard'));
      else if (await isShown(phone.page.getByRole('dialog')))
        await phone.page.keyboard.press('Escape');
      else if (FIRST_TAB.test(screen)) return;
      else await tap(phone.button('common.back').or(phone.id('tab-Home')));
    }
    assert.fail(`There is no way out of ${await screenOf(phone)}`);
  });
}

const textIn = (phone, testId) => phone.id(testId).allInnerTexts().then(String);
const amountIn = async (phone, testId) => Number((await textIn(phone, testId)).replace(/\D/g, ''));
const says = async (phone, testId, words) =>
  assert.ok(await isShown(phone.having(testId, words)), `${testId} does not say ${words}`);

async function passengerAgrees(phone, passenger, screen) {
  const active = await activeOrderOf(passenger);
  if (!active && screen === 'Home') return;
  const order = active ?? (await passenger.get('/orders')).items[0];
  assert.equal(screen, order.status === 'completed' ? 'TripEnd' : 'ActiveOrder');
  if (screen === 'TripEnd') return;
  await says(phone, 'order-status', `order.status.${order.status}`);
  if (!active) return;
  assert.equal(await amountIn(phone, 'order-fare'), order.fareEstimate);
  assert.equal(await amountIn(phone, 'order-cash'), order.cashDue);
}

async function driverAgrees(phone, driver, screen) {
  const order = await activeOrderOf(driver);
  // The cash of the last trip stays on screen until the driver goes on to the next.
  if (order && (await isShown(phone.button('driver.toNextTrip')))) return;
  assert.equal(screen === 'DriverTrip', Boolean(order), `${screen}, with ${order?.status}`);
  if (order) {
    await says(phone, 'next-step', `driver.step.${NEXT_STEP[order.status]}`);
    return assert.equal(await amountIn(phone, 'cash-to-collect'), order.cashDue);
  }
  if (screen === 'DriverTripEnd') return;
  const { online, approved } = (await driver.get('/me')).driver;
  assert.equal(screen === 'AwaitingApproval', !approved);
  if (screen !== 'DriverQueue') return;
  assert.ok(await isShown(phone.button(online ? 'driver.goOffline' : 'driver.goOnline')));
}

export async function assertAgreement(phone, role, account) {
  await eventually(async () => {
    const isEditing = (await phone.page.getByTestId('screen-EditOrder').count()) > 0;
    assert.ok(!isEditing || (await activeOrderOf(account)), 'An order that has ended is edited');
  });
  const agrees = role === 'driver' ? driverAgrees : passengerAgrees;
  await eventually(async () => {
    await returnToFirstTab(phone);
    const screen = await screenOf(phone);
    if (screen === 'Offer') {
      const offered = await account.server.sql(`select id from orders where status = 'searching'`);
      assert.equal(offered.length, 1, 'An order that is gone is offered');
    }
    await agrees(phone, account, screen);
  });
}
