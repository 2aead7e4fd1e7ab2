// The real server, in a process of its own, since jest's sandbox cannot load its ES modules.
import process from 'node:process';
import { createTestClock, startTestServer } from '../../server/testing/index.js';
import { createAppReportLog } from './app-report-log.mjs';

const log = createAppReportLog();
const options = {
  clock: createTestClock({ running: true }),
  env: { RATE_LIMIT_FACTOR: '1000', LOG_LEVEL: 'warn' },
  logStream: log,
  onDisk: process.argv.includes('--on-disk'),
};
const first = await startTestServer(options);
let server = first;

const clients = new Map();
const clientOf = ({ id }) => clients.get(id);

/** Keeps a client here, and gives the part of it that can go to the test. */
function personOf(client) {
  const { id, phone, token, user } = client;
  clients.set(id, client);
  return { id, phone, token, user };
}

const COMMANDS = {
  url: () => server.url,
  signIn: async (account) => personOf(await server.signIn(account)),
  addDriver: async (driver) => personOf(await server.addDriver(driver)),
  addOperator: async () => personOf(await server.addOperator()),
  ride: (passenger, driver, order) =>
    server.ride(clientOf(passenger), driver && clientOf(driver), order),
  as: (person, method, ...input) => clientOf(person)[method](...input),
  placeAt: (east, north) => server.placeAt(east, north),
  grantBonuses: (person, amount) => server.grantBonuses(person, amount),
  codeFor: (phone) => server.sms.lastCodeFor(phone),
  reports: () => log.reports,
  sql: (text) => server.sql(text),

  /** Leaves no free driver and no open search for the next test to meet. */
  async clearStreets() {
    await server.sql('update drivers set online = false');
    const searches = await server.sql("select * from orders where status = 'searching'");
    for (const { id, passengerId } of searches) {
      await clientOf({ id: passengerId }).post(`/orders/${id}/cancel`);
    }
    for (const client of clients.values()) client.socket.close();
    clients.clear();
    log.reports.length = 0;
  },

  /** A new server on the same port and database, which must be on disk. */
  async restart() {
    await server.stop();
    const port = Number(new globalThis.URL(first.url).port);
    server = await startTestServer({ ...options, port, location: first.location });
    for (const client of clients.values()) client.server = server;
  },
};

process.on('message', async ({ id, command, input }) => {
  try {
    process.send({ id, result: await COMMANDS[command](...input) });
  } catch (error) {
    process.send({ id, error: error.message });
  }
});

process.on('disconnect', async () => {
  await server.close();
  await first.close();
  process.exit();
});

process.send({ commands: Object.keys(COMMANDS) });
