import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';
import { newPhone } from '../server/testing/index.js';
import { eventually } from './support/eventually.js';
import { NEXT_VERSION, upgradableTown } from './support/releases.js';
import { advance, rideUntil } from './support/rides.js';
import { browserTest, scenario } from './support/scenario.js';
import { homeIsReady, openChat, say } from './support/steps.js';

const SHARED_CODE = /__common-/;
const ROLE_PARTS = /(passenger|driver)Part-[0-9a-f]{32}\.js/;

const hasWorker = ({ page }) => page.waitForFunction(() => navigator.serviceWorker.controller);
const versionOn = ({ page }) => page.locator('meta[name=version]').getAttribute('content');
const isUpgraded = ({ page }) =>
  page.locator(`meta[name=version][content=${NEXT_VERSION}]`).waitFor({ state: 'attached' });

const keptFiles = ({ page }) =>
  page.evaluate(async () => {
    const kept = [];
    for (const name of await caches.keys()) kept.push(...(await (await caches.open(name)).keys()));
    return kept.map(({ url }) => new URL(url).pathname);
  });

const hasDownloadedUpgrade = ({ page }) =>
  eventually(async () =>
    assert.ok(await page.evaluate(() => navigator.serviceWorker.ready.then((it) => !!it.waiting))),
  );

/** Nobody touches the phones, and each has time to look twice whether it may reload. */
async function areNotUpgraded(...phones) {
  for (const phone of phones) await phone.passTime(6000);
  await sleep(2200);
  for (const phone of phones) assert.notEqual(await versionOn(phone), NEXT_VERSION);
}

scenario('with no network, a reload shows the ride and its map', async ({ server, open }) => {
  const { passenger, order } = await rideUntil(server, 'assigned');
  const phone = await open(passenger, { worker: true });
  const { page } = phone;
  const tiles = page.locator('.leaflet-tile-loaded');
  await hasWorker(phone);
  const devTools = await page.context().newCDPSession(page);
  const { installabilityErrors } = await devTools.send('Page.getInstallabilityErrors');
  assert.deepEqual(
    installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito'),
    [],
  );

  await page.reload();
  await eventually(async () => {
    assert.ok((await tiles.count()) > 0);
    const shown = await page
      .locator('.leaflet-tile')
      .evaluateAll((all) => all.map(({ src }) => src));
    const kept = await keptFiles(phone);
    assert.ok(shown.every((url) => kept.includes(new URL(url).pathname)));
  });
  const others = (await keptFiles(phone)).filter((file) => !/^\/(_expo|assets|tiles)\//.test(file));
  assert.deepEqual(others, ['/index.html']);
  assert.ok(!(await keptFiles(phone)).some((file) => file.includes('Desk')));

  phone.complaints.excuse(/ERR_CONNECTION|ERR_EMPTY_RESPONSE|ERR_FAILED|status of 503/);
  await phone.network.goOffline();
  await server.stop();
  await devTools.send('Network.clearBrowserCache');
  for (const address of [server.url, `${server.url}/invite/broken`]) {
    await page.goto(address);
    await phone.sees(order.driver.name);
    await tiles.first().waitFor();
  }
  await openChat(phone);
  await phone.id('connection-banner').waitFor();
});

browserTest(
  'an upgrade waits for the end of the ride, and of the shift',
  async ({ t, phones, openPhone }) => {
    const { server, upgrade } = await upgradableTown(t);
    const { passenger, driver, order } = await rideUntil(server, 'in_progress');
    const options = { gps: { at: server.region.centre }, worker: true };
    const phone = await openPhone(server.url, { token: passenger.token, ...options });
    const car = await openPhone(server.url, { token: driver.token, ...options });
    await Promise.all(phones.map(hasWorker));

    driver.server = await upgrade(phones);
    await Promise.all(phones.map(hasDownloadedUpgrade));
    await areNotUpgraded(phone, car);
    // The server no longer has this version's files, and the page needs none of them.
    await phone.page.reload();
    await openChat(phone);
    await say(phone, 'Still here');
    await phone.counts('mark-sent', 1);
    await phone.tap('common.back');

    await advance(driver, order, 'finish');
    await car.tap('common.done');
    await phone.button('rating.send').waitFor();
    await areNotUpgraded(phone, car);

    await phone.tap('rating.skip');
    await car.tap('driver.goOffline');
    // On a slow machine a page may be reloading already.
    await Promise.allSettled(phones.map((each) => each.passTime(6000)));
    await Promise.all(phones.map(isUpgraded));
    await homeIsReady(phone);
    await eventually(async () => {
      const scripts = (await keptFiles(phone)).filter((file) => file.endsWith('.js'));
      assert.ok(scripts.length > 0 && scripts.every((file) => file.endsWith('-next.js')));
    });
  },
);

browserTest(
  'with no worker, an upgrade waits for a form, but not if screens are missing',
  async ({ t, phones, openPhone }) => {
    const { server, upgrade } = await upgradableTown(t);
    const phone = await openPhone(server.url, { gps: { at: server.region.centre } });
    await phone.page.route(ROLE_PARTS, (route) => route.abort());
    phone.complaints.excuse(/ERR_FAILED/);
    await phone.page.reload();
    const number = newPhone();
    await phone.field('signIn.phone').fill(number.replace('+998', ''));

    const noticed = phone.page.waitForResponse(
      (answer) =>
        answer.url() === `${server.url}/` &&
        answer.text().then(
          (page) => page.includes('-next.js'),
          () => false,
        ),
    );
    const next = await upgrade(phones);
    await noticed;
    await areNotUpgraded(phone);

    await phone.tap('signIn.getCode');
    await phone.field('signIn.code').waitFor();
    await phone.field('signIn.code').fill(next.sms.lastCodeFor(number));
    await isUpgraded(phone);
    await homeIsReady(phone);
  },
);

scenario(
  'the page shows itself before its scripts, and tries them until they come',
  async ({ server, open }) => {
    const phone = await open(await server.signIn());
    await homeIsReady(phone);
    assert.ok(await phone.page.getByTestId('opening').isHidden());
    phone.complaints.excuse(/ERR_FAILED/);
    await phone.page.route(SHARED_CODE, (route) => route.abort());
    const failed = phone.page.waitForEvent('requestfailed', (call) => SHARED_CODE.test(call.url()));
    await phone.page.reload();
    await failed;
    await phone.seesIn('opening', 'Открываем');
    await phone.page.unroute(SHARED_CODE);
    await homeIsReady(phone);
  },
);
