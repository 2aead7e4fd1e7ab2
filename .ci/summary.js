// `summary.js SECONDS` prints the last lines of a CI run in which nothing failed.
import { readFileSync } from 'node:fs';

const [seconds] = process.argv.slice(2);
const results = readFileSync(process.env.TEST_RESULTS_FILE, 'utf8')
  .trim()
  .split('\n')
  .map((line) => JSON.parse(line));

// A test for one database is skipped in one step and runs in another. That is not a skip.
const ran = new Set(results.filter(({ skip }) => !skip).map(({ name }) => name));
const skipped = results.filter(({ name }) => !ran.has(name));
const names = new Set(skipped.map(({ name }) => name));
const reasons = new Set(skipped.map(({ skip }) => (skip === true ? 'no reason was given' : skip)));

console.log();
for (const name of names) console.log(`Skipped: ${name}`);
console.log(
  names.size === 0
    ? `All passed in ${seconds} s. Nothing was skipped.`
    : `Passed in ${seconds} s, but SKIPPED the ${names.size} tests above: ${[...reasons].join('; ')}.`,
);
