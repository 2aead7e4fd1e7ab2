/** What deleting an account erases. Each topic adds a step, `(tx, user)`, for the data that it keeps. */
export function createErasure() {
  const steps = [];
  return {
    add: (step) => steps.push(step),
    async run(tx, user) {
      for (const step of steps) await step(tx, user);
    },
  };
}
