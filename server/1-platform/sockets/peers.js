import { setTimeout as sleep } from 'node:timers/promises';

const ANSWER_WAIT_MS = 500;

/** Messages to the other processes that share the database. They are quick, but may be lost. */
export function createPeers(io, isShared) {
  return {
    isShared,
    on: (topic, listener) => io.on(topic, listener),
    tell(topic, message) {
      if (isShared) io.serverSideEmit(topic, message);
    },
    /** Waits for their answers, but not for a process that has died. */
    async ask(topic) {
      if (!isShared) return;
      const answers = io.serverSideEmitWithAck(topic).catch(() => {});
      await Promise.race([answers, sleep(ANSWER_WAIT_MS, null, { ref: false })]);
    },
  };
}
