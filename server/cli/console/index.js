import { buffer } from 'node:stream/consumers';
import { openConfiguredDatabase } from '../database.js';
import { connect } from './connections.js';
import { formatResult } from './format-result.js';
import { promptForStatements } from './prompt.js';
import { createSession } from './session.js';
import { splitStatements } from './statements.js';
import { assertReadable } from './typing-mistakes.js';

async function runScript(session, text) {
  // SQLite ends a comment only at a line feed.
  const script = text.replace(/\r\n?/g, '\n');
  assertReadable(script);
  const { statements, rest } = splitStatements(`${script}\n;`);
  if (rest) throw new Error('A quote or a comment is not closed, so nothing was run.');
  for (const result of await session.runScript(statements)) console.log(formatResult(result));
}

export default async function databaseConsole(settings, sql) {
  // This makes the tables of a new database, and refuses one from a newer version.
  await (await openConfiguredDatabase(settings)).close();
  const connection = await connect(settings);
  const session = createSession(connection);
  try {
    if (sql === undefined && process.stdin.isTTY) {
      await promptForStatements(session, { input: process.stdin, output: process.stdout });
    } else await runScript(session, sql ?? String(await buffer(process.stdin)));
  } finally {
    await connection.close();
  }
}
