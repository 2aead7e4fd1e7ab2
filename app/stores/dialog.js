import { createUserStore } from './createUserStore';
import { currentOrder } from './order';
import { hasPassed } from './orderMatters';

export const useDialog = createUserStore({ dialog: null });

export const closeDialog = () => useDialog.getState().dialog?.answer();

/**
 * Resolves with the tapped choice's `value`. It gives undefined if the user or `signal` closes it,
 * or if its `matter` passes.
 */
export function choose({ title, text, choices, dismissLabel, signal, matter }) {
  if (signal?.aborted || hasPassed(matter, currentOrder())) return Promise.resolve();
  closeDialog();
  return new Promise((resolve) => {
    const answer = (value) => {
      signal?.removeEventListener('abort', dismiss);
      useDialog.setState({ dialog: null });
      resolve(value);
    };
    const dismiss = () => answer();
    signal?.addEventListener('abort', dismiss);
    useDialog.setState({ dialog: { title, text, choices, dismissLabel, matter, answer } });
  });
}

export const confirm = ({ label, kind, ...question }) =>
  choose({ ...question, choices: [{ label, kind, value: true }] });
