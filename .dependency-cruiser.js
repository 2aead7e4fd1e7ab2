// Which file may import which. `npm run lint` checks it with scripts/check-imports.js.
import { readdirSync } from 'node:fs';

/** Tests and their helpers may use any layer of their own part. */
export const TESTS = '\\.(test|slow)\\.js$|/testing/';

/** The app's tests run this file as a separate Node process. */
const TEST_SERVER = '^app/testing/server-process';

/** Each part of the product, and the other parts that it may import. */
export const PARTS = { app: ['rules'], server: ['region', 'rules'], region: ['rules'], rules: [] };

/** The server's numbered folders, lowest first. Whatever else is in server/ stands above them. */
const LAYERS = readdirSync('server')
  .filter((name) => /^\d+-/.test(name))
  .sort((a, b) => parseInt(a) - parseInt(b));

const forbid = (name, from, to) => ({ name, severity: 'error', from, to });
const inAny = (folders) => `^(${folders.join('|')})/`;

export default {
  forbidden: [
    ...Object.entries(PARTS).map(([part, allowed]) =>
      forbid(
        `${part} may import only ${[part, ...allowed].join(', ')}`,
        { path: `^${part}/`, pathNot: TEST_SERVER },
        { path: inAny(Object.keys(PARTS)), pathNot: inAny([part, ...allowed]) },
      ),
    ),
    ...LAYERS.map((layer, i) =>
      forbid(
        `${layer} may not import what is above it`,
        { path: `^server/${layer}/`, pathNot: TESTS },
        { path: '^server/', pathNot: inAny(LAYERS.slice(0, i + 1).map((l) => `server/${l}`)) },
      ),
    ),
    forbid('files may not import each other in a circle', { pathNot: TESTS }, { circular: true }),
    forbid('only tests may import test code', { pathNot: TESTS }, { path: TESTS }),
    forbid('the imported file does not exist', {}, { path: '^\\.', couldNotResolve: true }),
  ],
  options: {
    enhancedResolveOptions: { extensions: ['.js', '.web.js', '.json'] },
    exclude: { path: 'node_modules|^app/(dist|android|ios|\\.expo)/' },
  },
};
