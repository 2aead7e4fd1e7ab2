// `ensure.js packages web` installs or builds those things, if they are missing or out of date.
// It runs before any package is installed, so it imports only Node's own modules.
import { buildWeb, exportApp } from './build-web.js';
import { installPackages } from './install-packages.js';
import { APP_DIR, ROOT_DIR } from './npm.js';

const STEPS = {
  packages: () => installPackages(ROOT_DIR),
  'app-packages': () => installPackages(APP_DIR),
  web: buildWeb,
  'phone-bundles': () => exportApp('export:phones'),
};

for (const step of process.argv.slice(2)) STEPS[step]();
