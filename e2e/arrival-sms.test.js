import { SmsError } from '../server/testing/index.js';
import { eventually } from './support/eventually.js';
import assert from 'node:assert/strict';
import { advance, RIDER, rideUntil } from './support/rides.js';
import { scenario } from './support/scenario.js';

const NOT_DELIVERED = 'SMS not delivered — call them';

for (const connection of ['online', 'offline']) {
  scenario(
    `an arrival SMS fails while the orderer is ${connection}, and they are told to call`,
    async ({ server, open }) => {
      const { passenger, driver, order, path } = await rideUntil(server, 'assigned', {
        forOther: RIDER,
      });
      const phone = await open(passenger);
      await phone.sees('order.rider', { name: RIDER.name });
      if (connection === 'offline') await phone.network.goOffline();
      server.sms.failWith = new SmsError('The gateway refused', { permanent: true });
      await advance(driver, order, 'arrive');
      await eventually(async () => assert.equal((await passenger.get(path)).smsStatus, 'failed'));
      if (connection === 'offline') await phone.network.goOnline();

      await phone.seesIn('notice', NOT_DELIVERED);
      await phone.seesIn('order-status', 'order.status.arrived');
      await phone.row(NOT_DELIVERED).and(phone.row('order.call')).waitFor();
    },
  );
}
