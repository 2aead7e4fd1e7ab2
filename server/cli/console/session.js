import { assertPhonesAreKnown, sharedPlateWarnings } from './outcomes.js';
import { beginsTransaction, changesRows, endsTransaction } from './statements.js';
import { assertNoTypingMistake } from './typing-mistakes.js';

/** A change to more rows than this is most often a forgotten WHERE. */
const FEW_ROWS = 1;

/** Runs statements on a connection of connections.js, following the operator's own BEGIN. */
export function createSession(connection) {
  let inTransaction = false;

  /** Only what this change has caused is a warning. */
  async function changeRows(sql) {
    const findWarnings = () => (/\bdrivers\b/i.test(sql) ? sharedPlateWarnings(connection) : []);
    const known = await findWarnings();
    const result = await connection.run(sql);
    if (result.changed === 0) await assertPhonesAreKnown(connection, sql);
    return { ...result, warnings: (await findWarnings()).filter((text) => !known.includes(text)) };
  }

  async function run(sql) {
    if (changesRows(sql)) return changeRows(sql);
    if (endsTransaction(sql)) inTransaction = false;
    const result = await connection.run(sql);
    if (beginsTransaction(sql)) inTransaction = true;
    return { ...result, changed: null, warnings: [] };
  }

  /** Undoes `work` when it throws, or when `keep` refuses its result. */
  async function atomically(work, keep = () => true) {
    const [begin, commit, undo] = inTransaction
      ? ['SAVEPOINT console', 'RELEASE console', 'ROLLBACK TO console']
      : [connection.begin, 'COMMIT', 'ROLLBACK'];
    await connection.run(begin);
    try {
      const result = await work();
      await connection.run(keep(result) ? commit : undo);
      return result;
    } catch (error) {
      // Some errors end the transaction themselves, and they are the ones to report.
      await connection.run(undo).catch(() => {});
      throw error;
    }
  }

  return {
    inTransaction: () => inTransaction,

    /** All the statements take effect or none does, unless they hold their own BEGIN. */
    async runScript(statements) {
      statements.forEach(assertNoTypingMistake);
      async function runAll() {
        const results = [];
        for (const sql of statements) results.push(await run(sql));
        if (inTransaction) throw new Error('BEGIN has no COMMIT, so its changes were undone.');
        return results;
      }
      const needsTransaction = statements.length > 1 && !statements.some(beginsTransaction);
      return needsTransaction ? atomically(runAll) : runAll();
    },

    /**
     * Null when `confirm(rowCount)` refuses. A large change is undone before the question and
     * redone after it, so that the service does not wait on a lock while the operator thinks.
     */
    async runTyped(sql, confirm) {
      assertNoTypingMistake(sql);
      if (!changesRows(sql)) return run(sql);
      const isSmall = ({ changed }) => changed <= FEW_ROWS;
      const trial = await atomically(() => run(sql), isSmall);
      if (isSmall(trial)) return trial;
      return (await confirm(trial.changed)) ? run(sql) : null;
    },
  };
}
