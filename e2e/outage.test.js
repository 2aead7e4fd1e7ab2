import assert from 'node:assert/strict';
import { newPhone, SmsError } from '../server/testing/index.js';
import { rideUntil } from './support/rides.js';
import { browserTest, scenario, startTown } from './support/scenario.js';
import { openChat, say } from './support/steps.js';

browserTest(
  'a server that restarts in mid-ride is missed, and then caught up with',
  async ({ t, openPhone }) => {
    const first = await startTown({ onDisk: true });
    const servers = [first];
    t.after(async () => {
      for (const server of servers.toReversed()) await server.close();
    });
    const { passenger, path } = await rideUntil(first, 'assigned');
    const gps = { at: first.region.centre };
    const phone = await openPhone(first.url, { token: passenger.token, gps });
    await openChat(phone);
    await say(phone, 'Before');
    await phone.counts('mark-sent', 1);

    phone.complaints.excuse(/ERR_CONNECTION|ERR_EMPTY_RESPONSE|status of 503/);
    await first.stop();
    await say(phone, 'Meanwhile');
    await phone.seesIn('connection-banner', 'connection.reconnecting');
    await phone.counts('mark-sending', 1);

    const second = await startTown({
      location: first.location,
      port: Number(new URL(first.url).port),
    });
    servers.push(second);
    await phone.counts('mark-sent', 2);
    await phone.noLongerSees('connection.reconnecting');
    passenger.server = second;
    const { items } = await passenger.get(`${path}/messages`);
    assert.deepEqual(
      items.map(({ text }) => text),
      ['Before', 'Meanwhile'],
    );
  },
);

scenario(
  'when the SMS gateway is down, Sign-in says so and offers a retry',
  async ({ server, open }) => {
    const phone = await open(null);
    server.sms.failWith = new SmsError('The gateway is down');
    phone.network.expectRefusal(503, '/auth/request-code');
    await phone.field('signIn.phone').fill(newPhone());
    await phone.tap('signIn.getCode');
    await phone.seesIn('dialog', 'SMS cannot be sent just now');
    server.sms.failWith = null;
    await phone.answer('common.retry');
    await phone.field('signIn.code').waitFor();
  },
);
