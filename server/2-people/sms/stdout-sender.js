/** For a server with no gateway: each SMS is one line on standard output. */
export const stdoutSender = {
  async send({ phone, text }) {
    process.stdout.write(`SMS to ${phone}: ${text}\n`);
    return { awaitsReport: false };
  },
};
