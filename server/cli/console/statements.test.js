import assert from 'node:assert/strict';
import { test } from 'node:test';
import { splitStatements } from './statements.js';

test('only a bare semicolon ends a statement', () => {
  const statements = [
    `SELECT 'a;b', 'o''zbek;', "c;d" FROM t`,
    "SELECT 1 -- it's; not over\n - 2 / 3",
    'SELECT /* ; */ 1',
    'DO $body$ BEGIN; $$; END $body$',
  ];
  const script = `\uFEFF-- first;\r\n/* second */ ${statements.join(';;\r\n')};  -- last\n`;
  assert.deepEqual(splitStatements(script), { statements, rest: '' });
});

test('what is not ended is kept for the next line', () => {
  for (const rest of ['SELECT 2\n', "SELECT 'a;\n", '/* a;\n', 'SELECT $$a;\n']) {
    assert.deepEqual(splitStatements(`SELECT 1; ${rest}`), { statements: ['SELECT 1'], rest });
  }
});

test('a no-break space is a space, except in quotes', () => {
  const { statements } = splitStatements("SELECT\u00a0'a\u00a0b';");
  assert.deepEqual(statements, ["SELECT 'a\u00a0b'"]);
});
