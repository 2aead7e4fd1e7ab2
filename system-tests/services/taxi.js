import { execFile } from 'node:child_process';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { launch, waitFor } from './processes.js';

const BIN = fileURLToPath(new URL('../../bin/regional-taxi.js', import.meta.url));

/** Runs a command to its end and gives what it printed. `env` is all the settings that it gets. */
export async function runTaxi(args, env) {
  return (await promisify(execFile)(process.execPath, [BIN, ...args], { env })).stdout;
}

/** Waits for a launched `start` or `demo` to be ready. */
export async function whenServing(server) {
  const [url] = await server.printed(/http:\/\/127\.0\.0\.1:\d+/, 120_000);
  const readSms = (phone) =>
    waitFor(
      `an SMS to ${phone}`,
      () =>
        server.lines.findLast((line) => line.startsWith(`SMS to ${phone}: `))?.split(/: (.*)/)[1],
    );
  return { ...server, url, readSms };
}

export async function startTaxi(env) {
  const server = launch(process.execPath, [BIN, 'start'], {
    env: { PORT: '0', DRAW_TILES_AHEAD: 'off', ...env },
  });
  return { ...(await whenServing(server)), env };
}
