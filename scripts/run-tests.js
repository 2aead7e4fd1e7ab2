// `run-tests.js SUFFIX FOLDER… [--flag=value…]`, because Node 20's test runner takes no globs.
import { spawnSync } from 'node:child_process';
import { availableParallelism } from 'node:os';
import { installPackages } from './install-packages.js';
import { ROOT_DIR } from './npm.js';
import { sourceFiles } from './source-files.js';

const [suffix, ...rest] = process.argv.slice(2);
const isFlag = (argument) => argument.startsWith('--');
const folders = rest.filter((argument) => !isFlag(argument));
const files = folders.flatMap(sourceFiles).filter((file) => file.endsWith(suffix));

if (files.length === 0) {
  console.error(`No *${suffix} file under ${folders.join(', ')}.`);
  process.exit(1);
}

const reporters = ['spec', ...(process.env.TEST_RESULTS_FILE ? ['./.ci/results-reporter.js'] : [])];
const flags = [
  ...reporters.flatMap((name) => [`--test-reporter=${name}`, '--test-reporter-destination=stdout']),
  // By default Node leaves one core unused, which is half of a two-core machine.
  `--test-concurrency=${availableParallelism()}`,
  ...rest.filter(isFlag),
];

installPackages(ROOT_DIR);
const { status } = spawnSync(process.execPath, ['--test', ...flags, ...files], {
  stdio: 'inherit',
});
process.exitCode = status ?? 1;
