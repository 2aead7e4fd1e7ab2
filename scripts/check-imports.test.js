import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { scratchDir } from '../system-tests/services/processes.js';

/** A correct project: each file, and the files that it imports. */
const PROJECT = {
  'rules/fare.js': [],
  'region/index.js': ['rules/fare.js'],
  'app/App.js': ['rules/fare.js'],
  'server/wire.js': ['server/10-high/chat/chat.js'],
  'server/cli/start.js': ['server/wire.js'],
  'server/testing/index.js': ['server/wire.js'],
  'server/10-high/chat/chat.js': ['server/2-low/http/http.js', 'region/index.js'],
  'server/2-low/http/http.js': ['server/2-low/db/sql/query.js'],
  'server/2-low/db/sql/query.js': [],
  'server/2-low/db/db.test.js': ['server/testing/index.js', 'server/2-low/http/http.js'],
};

function check(files) {
  const cwd = scratchDir('imports');
  for (const [file, imports] of Object.entries(files)) {
    const folder = path.dirname(file);
    const lines = imports.map((target) => `import './${path.relative(folder, target)}';`);
    mkdirSync(path.join(cwd, folder), { recursive: true });
    writeFileSync(path.join(cwd, file), lines.join('\n'));
  }
  const script = path.join(import.meta.dirname, 'check-imports.js');
  return spawnSync(process.execPath, [script], { cwd, encoding: 'utf8' });
}

test('imports that point down pass, and a test may import any layer', () => {
  const { status, stdout } = check(PROJECT);
  assert.equal(status, 0, stdout);
});

test('each kind of wrong import fails, and is named', () => {
  const planted = [
    ['server/2-low/a/up.js', 'server/10-high/chat/chat.js', 'what is above it'],
    ['server/10-high/a/top.js', 'server/wire.js', 'what is above it'],
    ['server/10-high/a/cli.js', 'server/cli/start.js', 'what is above it'],
    ['server/helper.js', 'server/testing/index.js', 'only tests'],
    ['server/screen.js', 'app/App.js', 'server may import only'],
    ['app/map.js', 'region/index.js', 'app may import only'],
    ['region/wire.js', 'server/wire.js', 'region may import only'],
    ['rules/map.js', 'region/index.js', 'rules may import only'],
    ['rules/hen.js', 'rules/egg.js', 'in a circle'],
  ];
  const files = Object.fromEntries(planted.map(([file, target]) => [file, [target]]));
  const { status, stdout } = check({ ...PROJECT, ...files, 'rules/egg.js': ['rules/hen.js'] });
  assert.equal(status, 1);
  for (const [file, , words] of planted) {
    assert.match(stdout, new RegExp(`${words}.*\\s+(\\S+ →\\s+)?${file}`));
  }
});

test('a circle between topics fails, also when its files make no circle', () => {
  const back = { 'server/2-low/db/open.js': ['server/2-low/http/http.js'] };
  const { status, stdout } = check({ ...PROJECT, ...back });
  assert.equal(status, 1);
  assert.match(stdout, /topics may not.*\n.*sql\/query\.js\n.*db\/open\.js/);
});
