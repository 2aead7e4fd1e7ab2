// The `regional-taxi` command for a checkout: it first installs and builds what is missing.
// package.json starts the servers with `exec`. Without it a shell stays between npm and Node, and
// that shell does not pass SIGTERM on.
import { buildWeb } from './build-web.js';
import { installPackages } from './install-packages.js';
import { ROOT_DIR } from './npm.js';

installPackages(ROOT_DIR);
if (['start', 'demo'].includes(process.argv[2])) buildWeb();
await import('../bin/regional-taxi.js');
