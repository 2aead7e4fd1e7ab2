import { seededRandom } from '../../region/sample-town/random.js';
import { connect } from '../../server/cli/console/connections.js';
import { loadConfiguredRegion } from '../../server/cli/serve.js';
import { readSettings } from '../../server/1-platform/settings.js';
import { scratchDir, waitFor } from '../services/processes.js';
import { findBreaches, findLosses, IS_ACTIVE } from './audit.js';
import { startCluster } from './cluster.js';
import { createJournal } from './journal.js';
import { keepActing, populateTown } from './town.js';
import { createWrites } from './writes.js';

const KILLS_PER_DATABASE_CRASH = 10;
const SETTLE_MS = 60_000;
/** What the people of this run can rightly be told. */
const FAIR_REFUSALS = ['unavailable', 'wrong_state', 'offer_expired', 'not_found', 'too_close'];

const GOODWILL = `INSERT INTO bonus_entries (user_id, amount, reason)
  SELECT id, 7000, 'refund' FROM users WHERE role = 'passenger' AND bonus_balance < 20000`;

/** The operator's console, on a new connection each time, since the database may have restarted. */
const operatorOf = (settings) => async (sql) => {
  const connection = await connect(settings);
  const { columns, rows } = await connection.run(sql).finally(connection.close);
  return rows.map((row) => Object.fromEntries(columns.map((name, i) => [name, row[i]])));
};

/** With every phone silent, only the server's own deadlines can end the last searches. */
async function findStuckSearches({ cluster, town, query }) {
  await Promise.all(town.passengers.map((passenger) => passenger.placeOrder()));
  await Promise.all(cluster.servers.map((_, index) => cluster.killServer(index, 0)));
  return findUnended(query, "status = 'searching'");
}

async function findUnended(query, condition) {
  const unended = () => query(`SELECT id, status FROM orders WHERE ${condition}`);
  await waitFor('orders to end', async () => (await unended()).length === 0, SETTLE_MS).catch(
    () => {},
  );
  return (await unended()).map(({ id, status }) => `Order ${id} is stuck in ${status}.`);
}

/** Gives the run's `figures`, and its `problems`, of which there should be none. */
export async function runFaults({ database, kills, seed, onProgress = () => {} }) {
  const startedAt = Date.now();
  const dice = seededRandom(seed);
  const dataDir = scratchDir('faults');
  const region = await loadConfiguredRegion({ dataDir });
  const cluster = await startCluster({ database, dataDir, regionDir: region.dir });
  const query = operatorOf(readSettings(cluster.env));
  const journal = createJournal();
  const writes = createWrites();
  const town = await populateTown({ cluster, region, journal, writes, query, seed });

  const stopDrivers = keepActing(town.drivers);
  const stopPassengers = keepActing(town.passengers);
  const problems = [];
  let databaseCrashes = 0;
  for (let kill = 1; kill <= kills; kill++) {
    await query(GOODWILL);
    await writes.afterMore(dice.between(3, 40));
    if (database === 'postgres' && kill % KILLS_PER_DATABASE_CRASH === 2) {
      await cluster.crashDatabase();
      databaseCrashes++;
      await writes.afterMore(dice.between(3, 40));
    }
    const victim = dice.pick([...cluster.servers.keys()]);
    // A random moment seldom falls between a commit and the phone's hearing of it.
    if (kill % 2 === 1) await writes.loseNextAnswer(cluster.servers[victim].url);
    await cluster.killServer(victim, dice.between(0, 300));
    problems.push(...(await findBreaches(query)));
    onProgress(`Kill ${kill} of ${kills}: ${journal.orders.size} orders so far`);
  }
  await stopPassengers();
  problems.push(...(await findUnended(query, IS_ACTIVE)));
  await stopDrivers();
  problems.push(...(await findStuckSearches({ cluster, town, query })));
  town.close();

  const unfair = Object.keys(journal.refusals).filter((code) => !FAIR_REFUSALS.includes(code));
  problems.push(
    ...(await findBreaches(query)),
    ...(await findLosses(query, journal)),
    ...unfair.map((code) => `The server answered ${code} ${journal.refusals[code]} times.`),
    ...cluster.crashes,
  );
  if (writes.neverAnswered) problems.push(`${writes.neverAnswered} writes were never answered.`);
  const endings = await query('SELECT status, count(*) AS count FROM orders GROUP BY status');
  await cluster.stop();

  const figures = {
    database,
    seed,
    kills,
    databaseCrashes,
    seconds: Math.round((Date.now() - startedAt) / 1000),
    orders: Object.fromEntries(endings.map(({ status, count }) => [status, Number(count)])),
    messages: journal.messages.size,
    ledgerEntries: journal.entries.size,
    lostAnswers: writes.lostAnswers,
    refusals: journal.refusals,
  };
  return { figures, problems: [...new Set(problems)] };
}
