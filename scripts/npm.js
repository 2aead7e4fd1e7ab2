import { spawnSync } from 'node:child_process';
import { fileURLToPath } from 'node:url';

export const ROOT_DIR = fileURLToPath(new URL('..', import.meta.url));
export const APP_DIR = fileURLToPath(new URL('../app', import.meta.url));

/**
 * Runs `npm COMMAND` in `dir`, and ends this process if it fails. Its messages go to standard
 * error, so that standard output holds only the result of the user's own command.
 */
export function runNpm(dir, command, env) {
  const { status } = spawnSync(`npm ${command}`, {
    shell: true,
    cwd: dir,
    env: { ...process.env, ...env },
    stdio: ['ignore', process.stderr, process.stderr],
  });
  if (status !== 0) process.exit(status ?? 1);
}
