import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { runNpm } from './npm.js';

const packagesOf = (lockFile) =>
  existsSync(lockFile) ? JSON.parse(readFileSync(lockFile, 'utf8')).packages : {};

/** npm records what it has installed in a lock file of its own, once an install has succeeded. */
function isInstalled(dir) {
  const installed = packagesOf(path.join(dir, 'node_modules', '.package-lock.json'));
  const wanted = Object.entries(packagesOf(path.join(dir, 'package-lock.json')));
  return (
    wanted.length > 0 &&
    wanted.every(
      ([place, { version, optional }]) =>
        place === '' || (installed[place] ? installed[place].version === version : optional),
    )
  );
}

export function installPackages(dir) {
  if (isInstalled(dir)) return;
  console.error(`Installing the packages of ${dir}. The first time takes a few minutes.`);
  runNpm(dir, 'install --include=dev --no-save --no-audit --no-fund');
}
