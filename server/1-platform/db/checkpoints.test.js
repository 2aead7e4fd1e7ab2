import assert from 'node:assert/strict';
import { copyFileSync, mkdtempSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { createTestClock } from '../../testing/test-clock.js';
import { createCheckpoints } from './checkpoints.js';

function openNotes(t) {
  const dir = mkdtempSync(path.join(tmpdir(), 'taxi-test-'));
  const connection = new Sqlite(path.join(dir, 'live.sqlite'));
  connection.pragma('journal_mode = WAL');
  connection.exec('create table notes (text)');
  const clock = createTestClock();
  const checkpoints = createCheckpoints(connection, clock);
  t.after(async () => {
    await checkpoints.close();
    connection.close();
    rmSync(dir, { recursive: true });
  });

  function commit() {
    connection.exec(`insert into notes values ('note')`);
    checkpoints.noteCommit();
  }
  return { dir, connection, clock, checkpoints, commit };
}

test('a busy log is copied into the database by another thread, and a quiet one is left', async (t) => {
  const { dir, connection, clock, checkpoints, commit } = openNotes(t);
  async function commitHundred(msApart) {
    for (let i = 0; i < 100; i++) {
      clock.jump(msApart);
      commit();
    }
    await checkpoints.settled();
  }

  const emptySize = statSync(connection.name).size;
  await commitHundred(1000);
  assert.equal(statSync(connection.name).size, emptySize);

  await commitHundred(10);
  copyFileSync(connection.name, path.join(dir, 'without-log.sqlite'));
  const withoutLog = new Sqlite(path.join(dir, 'without-log.sqlite'));
  assert.equal(withoutLog.prepare('select count(*) from notes').pluck().get(), 200);
  withoutLog.close();
});

test('the log starts again, although writers go on while it is copied', async (t) => {
  const { connection, checkpoints, commit } = openNotes(t);
  while (!checkpoints.caughtUp()) {
    commit();
    await nextTurn();
  }
  await checkpoints.caughtUp();
  commit();
  const [{ log: pagesInLog }] = connection.pragma('wal_checkpoint(passive)');
  assert.ok(pagesInLog < 10, `${pagesInLog} pages`);
});
