import { readFileSync } from 'node:fs';
import path from 'node:path';
import { Client, createTestClock, startTestServer } from '../../server/testing/index.js';
import { createDatabase } from './databases.js';

export const RELEASES_DIR = path.join(import.meta.dirname, 'releases');
const RESTART_MS = 2000;

/** An empty database for the test `t`, and a `start` that runs today's server on it. */
export async function emptyTown(t) {
  const database = await createDatabase(process.env.TEST_DATABASE_URL);
  let server;
  t.after(async () => {
    await server?.close();
    await database.drop();
  });
  const start = async (clock) =>
    (server = await startTestServer({ location: database.location, clock }));
  return { database, start };
}

/**
 * A database as that release left it, with what record.js noted. `upgrade` starts today's server
 * on it, two seconds after the old one stopped, and gives each person's phone with its old token.
 */
export async function oldTown(t, release) {
  const { database, start } = await emptyTown(t);
  const read = (type) =>
    readFileSync(path.join(RELEASES_DIR, release, `${database.dialect}.${type}`), 'utf8');
  await database.restore(read('sql'));
  const [{ stoppedAt, people, unusedCode }, ...answers] = read('jsonl')
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));

  async function upgrade() {
    const clock = createTestClock();
    clock.jump(stoppedAt + RESTART_MS - clock.now());
    const server = await start(clock);
    const phones = {};
    for (const [name, person] of Object.entries(people)) {
      phones[name] = Object.assign(new Client(server), person);
      server.clients.push(phones[name]);
    }
    return { server, phones };
  }

  const oldAnswer = (person, url) =>
    answers.find((answer) => answer.person === person && answer.url === url).body;
  return { database, answers, oldAnswer, unusedCode, upgrade };
}
