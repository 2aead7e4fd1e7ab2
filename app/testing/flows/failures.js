import { en } from '../../locales/texts';
import { server } from '../app';
import { eventually } from '../eventually';
import { phone } from '../native/phone';
import { atHome } from '../scenes';
import { byId, byText, letPass, reads, tap } from '../user';

describe('failures', () => {
  test('after an outage, the Bonuses tab has what came meanwhile', async () => {
    const passenger = await atHome();
    await tap('tab-Bonuses');
    await byText(en.bonuses.empty);

    phone.setConnected(false);
    await byId('connection-banner');
    await server.grantBonuses(passenger, 5000);
    phone.setConnected(true);
    await reads('balance', '5,000');
    await reads('ledger-line', '+5,000');
  });

  test('uncaught errors are reported without their text, once each and ten at most', async () => {
    const { ErrorUtils } = globalThis;
    const original = ErrorUtils.getGlobalHandler();
    const closeApp = jest.fn();
    ErrorUtils.setGlobalHandler(closeApp);
    jest.isolateModules(() => {
      const { reportCrash } = require('../../services/reports.service');
      require('../../services/uncaughtErrors').onUncaughtError(reportCrash);
    });
    const secret = new RangeError('Dilnoza\n    at Navoiy (street:12:4)');
    ErrorUtils.reportFatalError(secret);
    ErrorUtils.reportError(secret);
    ErrorUtils.reportError('Dilnoza');
    for (let number = 0; number < 20; number++) {
      ErrorUtils.reportError(Object.assign(new Error(), { name: `Error${number}` }));
    }
    ErrorUtils.setGlobalHandler(original);

    await eventually(async () => expect(await server.reports()).toHaveLength(10));
    const reports = await server.reports();
    expect(reports.slice(0, 3).map(({ name }) => name)).toEqual([
      'RangeError',
      'NotAnError',
      'Error0',
    ]);
    expect(reports[0].stack[0]).toMatch(/ failures\.js:\d+:\d+$/);
    expect(JSON.stringify(reports)).not.toMatch(/Dilnoza|Navoiy/);
    await letPass(1000);
    expect(closeApp).toHaveBeenCalledWith(secret, true);
  });
});
