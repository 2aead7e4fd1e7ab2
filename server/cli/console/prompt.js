import { createInterface } from 'node:readline';
import { formatResult } from './format-result.js';
import { splitStatements } from './statements.js';
import { assertReadable } from './typing-mistakes.js';

const GREETING = 'End each statement with a semicolon. Ctrl-C drops it, and Ctrl-D leaves.';
const LOCK_WARNING = 'The service may be unable to write until you COMMIT or ROLLBACK.';
const LEAVE = /^\s*(exit|quit|\\q|\.quit|\.exit)\s*;?\s*$/i;

/** The console at a terminal. */
export async function promptForStatements(session, { input, output }) {
  const terminal = createInterface({ input, output });
  const lines = terminal[Symbol.asyncIterator]();
  const print = (text) => output.write(`${text}\n`);
  let unfinished = '';

  const usualPrompt = () => (unfinished ? ' ...> ' : `taxi${session.inTransaction() ? '*' : ''}> `);

  async function ask(prompt) {
    terminal.setPrompt(prompt);
    terminal.prompt();
    return (await lines.next()).value;
  }

  async function confirm(rowCount) {
    const answer = await ask(`This changes ${rowCount} rows. Go on? [y/N] `);
    return /^\s*y(es)?\s*$/i.test(answer ?? '');
  }

  async function runAll(statements) {
    for (const sql of statements) {
      assertReadable(sql);
      const result = await session.runTyped(sql, confirm);
      if (!result) return print('Nothing changed');
      print(formatResult(result));
    }
  }

  terminal.on('SIGINT', () => {
    unfinished = '';
    terminal.write(null, { ctrl: true, name: 'e' });
    terminal.write(null, { ctrl: true, name: 'u' });
    terminal.write('\n');
  });

  print(GREETING);
  for (;;) {
    const line = await ask(usualPrompt());
    if (line === undefined || LEAVE.test(line)) break;
    const { statements, rest } = splitStatements(`${unfinished}${line}\n`);
    unfinished = rest;
    await runAll(statements).catch((error) => print(`Error: ${error.message}`));
    if (statements.length > 0 && session.inTransaction()) print(LOCK_WARNING);
  }
  if (session.inTransaction()) print('\nThe open transaction was rolled back.');
  terminal.close();
}
