// `node system-tests/upgrade/record.js CHECKOUT` runs the release in that checkout, plays story.js
// through its API, and saves its databases and its answers under releases/. It needs the
// checkout's packages installed, and Debian's sqlite3 and postgresql.
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { startPostgres } from '../services/postgres.js';
import { createDatabase } from './databases.js';
import { playStory } from './story.js';

const [checkout] = process.argv.slice(2);
if (!checkout) throw new Error('Give the path of a checkout of the release.');
const { version } = JSON.parse(readFileSync(path.join(checkout, 'package.json')));
const { startTestServer } = await import(
  pathToFileURL(path.resolve(checkout, 'server/testing/index.js'))
);
const folder = path.join(import.meta.dirname, 'releases', version);

const OWN_PAGES = ['/me', '/orders', '/orders/active', '/bonuses', '/templates', '/favourites'];
/** These fields come from the map and not from the database, and the map may be built again. */
const withoutMapFields = (key, value) => {
  if (key === 'etaMin') return undefined;
  return value?.type === 'location' ? { ...value, label: undefined } : value;
};

async function readAnswers(people) {
  const answers = [];
  for (const [person, client] of people) {
    if ((await client.outcome('GET', '/me')) !== 'ok') continue;
    const { order } = await client.get('/orders/active');
    const urls = [...OWN_PAGES];
    if (order?.driverId) urls.push(`/orders/${order.id}/messages`);
    if (client.user.role === 'driver') urls.push('/driver/earnings');
    if (person === 'inviter') urls.push('/tariffs');
    if (person === 'operator') urls.push('/desk/settings', '/desk/help', '/desk/log');
    for (const url of urls) answers.push({ person, url, body: await client.get(url) });
  }
  return answers;
}

async function record(database) {
  const { dialect, location } = database;
  // The dump is published, so its secrets are replaced by ones that say what they are.
  const first = await startTestServer({ location });
  await first.sql(`update secrets set value = 'only-for-the-upgrade-test-' || name`);
  await first.close();

  const server = await startTestServer({ location });
  const { people, unusedCode } = await playStory(server);
  const answers = await readAnswers(people);
  const stoppedAt = server.clock.now();
  await server.close();

  const phones = [...people].map(([key, { id, phone, token }]) => [key, { id, phone, token }]);
  const facts = { stoppedAt, people: Object.fromEntries(phones), unusedCode };
  const lines = [facts, ...answers].map((line) => `${JSON.stringify(line, withoutMapFields)}\n`);
  writeFileSync(path.join(folder, `${dialect}.sql`), database.dump());
  writeFileSync(path.join(folder, `${dialect}.jsonl`), lines.join(''));
}

mkdirSync(folder, { recursive: true });
const postgres = await startPostgres();
await record(await createDatabase());
await record(await createDatabase(postgres.url));
await postgres.stop();
console.log(`Wrote ${folder}`);
