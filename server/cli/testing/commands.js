import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { readSettings } from '../../1-platform/settings.js';

/** The settings of an operator's command on the database of a test server made with `onDisk`. */
export const settingsOf = ({ settings, location }) => ({
  ...settings,
  databaseUrl: location.url ?? null,
});

export async function emptySettings(t) {
  const dir = await mkdtemp(path.join(tmpdir(), 'taxi-cli-'));
  t.after(() => rm(dir, { recursive: true, force: true }));
  return readSettings({ DATA_DIR: dir });
}

/** Runs a command in this process, and gives what it printed. */
export async function printedBy(t, command, ...args) {
  const log = t.mock.method(console, 'log', () => {});
  await command(...args).finally(() => log.mock.restore());
  return log.mock.calls.map((call) => call.arguments[0]).join('\n');
}
