/**
 * SQLite blocks the event loop while a commit reaches the disk. So the transactions that begin in
 * one turn of the loop share one commit, each inside a savepoint of its own. The slower the disk, the
 * more of them share it, and none is answered before it is durable. A group grows until `mayWrite()` resolves.
 */
export function groupCommit(inTransaction, connection, mayWrite) {
  const [savepoint, undo, release] = ['savepoint one', 'rollback to one', 'release one'].map(
    (text) => connection.prepare(text),
  );
  let waiting = [];

  /** Gives the function that answers this member once the group has committed. */
  async function runMember(tx, { work, resolve, reject }) {
    savepoint.run();
    try {
      const result = await work(tx);
      release.run();
      return () => resolve(result);
    } catch (error) {
      // A full disk can end the whole transaction, and then the whole group fails.
      if (!connection.inTransaction) throw error;
      undo.run();
      release.run();
      return () => reject(error);
    }
  }

  async function commitGroup() {
    await mayWrite();
    const group = waiting;
    const answers = [];
    waiting = [];
    try {
      await inTransaction(async (tx) => {
        for (const member of group) answers.push(await runMember(tx, member));
      });
      for (const answer of answers) answer();
    } catch (error) {
      for (const { reject } of group) reject(error);
    }
  }

  return (work) =>
    new Promise((resolve, reject) => {
      if (waiting.push({ work, resolve, reject }) === 1) setImmediate(commitGroup);
    });
}
