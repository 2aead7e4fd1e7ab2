import assert from 'node:assert/strict';
import { createAppReportLog } from '../app/testing/app-report-log.mjs';
import { eventually } from './support/eventually.js';
import { rideUntil } from './support/rides.js';
import { browserTest, startTown } from './support/scenario.js';

/** A test with a passenger's phone in mid-ride, and the `reports` in its server's log. */
const reportTest = (name, run) =>
  browserTest(name, async ({ t, openPhone }) => {
    const log = createAppReportLog();
    const server = await startTown({ env: { LOG_LEVEL: 'warn' }, logStream: log });
    t.after(server.close);
    const { passenger } = await rideUntil(server, 'assigned');
    const gps = { at: server.region.centre };
    const phone = await openPhone(server.url, { token: passenger.token, gps });
    await phone.on('ActiveOrder');
    const logs = (...expected) =>
      eventually(() =>
        assert.deepEqual(
          log.reports.map((report) => `${report.kind} ${report.name}`),
          expected,
        ),
      );
    await run({ server, passenger, phone, logs, reports: log.reports });
  });

reportTest(
  'a crash while offline shows Retry, and is reported later',
  async ({ phone, logs, reports }) => {
    await phone.network.goOffline();
    const order = await phone.page.evaluate(() => localStorage.getItem('order'));
    const store = (json) =>
      phone.page.evaluate((text) => localStorage.setItem('order', text), json);
    await store(order.replace('"stops":[]', '"stops":null'));
    await phone.network.restartApp();
    await phone.sees('errors.crashed');
    await phone.button('common.retry').waitFor();
    await eventually(async () => assert.match(await phone.stored(), /TypeError/));

    await store(order);
    await phone.network.restartApp();
    await phone.on('ActiveOrder');
    await phone.network.goOnline();
    await logs('crash TypeError');
    const [{ platform, version, stack }] = reports;
    assert.equal(platform, 'web');
    assert.match(version, /^\d+\.\d+\.\d+$/);
    assert.match(stack[0], /^\S+ [^/]+\.js:\d+:\d+$/);
    const others = phone.complaints.found.splice(0).filter((line) => !line.includes('TypeError'));
    assert.deepEqual(others, []);
  },
);

reportTest(
  'uncaught errors and rejections are reported without their text',
  async ({ phone, logs, reports }) => {
    const body = "Promise.reject(new RangeError('Dilnoza')); throw new SyntaxError('Dilnoza');";
    await phone.page.route('**/faulty.js', (route) =>
      route.fulfill({ contentType: 'text/javascript', body }),
    );
    await phone.page.addScriptTag({ url: '/faulty.js' });
    await logs('crash SyntaxError', 'crash RangeError');
    assert.doesNotMatch(JSON.stringify(reports), /Dilnoza/);
    const others = phone.complaints.found.splice(0).filter((line) => !line.includes('Dilnoza'));
    assert.deepEqual(others, []);
  },
);

reportTest('a resync that fails is reported, and repeated until it works', async (scene) => {
  const { server, passenger, phone, logs, reports } = scene;
  await phone.tap('tabs.menu');
  await phone.id('tab-Bonuses').click();
  await phone.sees('bonuses.empty');
  await phone.network.goOffline();
  await server.grantBonuses(passenger, 5000);
  const repair = await phone.network.breakDown('/bonuses');
  await phone.network.goOnline();
  await logs('resync server_error');
  assert.deepEqual(reports[0].stack, ['queries']);

  await repair();
  await phone.seesAmounts({ balance: 5000 });
});
