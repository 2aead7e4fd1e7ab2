// A node:test reporter. It records a line of JSON for each test that passed or was skipped.
import { appendFileSync } from 'node:fs';
import { Transform } from 'node:stream';

export default new Transform({
  writableObjectMode: true,
  transform({ type, data }, encoding, done) {
    if (type === 'test:pass') {
      // Written at once, because --test-force-exit does not wait for a reporter's own output.
      const result = { name: data.name, skip: data.skip };
      appendFileSync(process.env.TEST_RESULTS_FILE, `${JSON.stringify(result)}\n`);
    }
    done();
  },
});
