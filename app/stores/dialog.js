import { createUserStore } from './createUserStore';

export const useDialog = createUserStore({ dialog: null });

/** Resolves with the tapped choice's `value`, or undefined if the user or `signal` closes it. */
export function choose({ title, text, choices, dismissLabel, signal }) {
  if (signal?.aborted) return Promise.resolve();
  useDialog.getState().dialog?.answer();
  return new Promise((resolve) => {
    const answer = (value) => {
      signal?.removeEventListener('abort', dismiss);
      useDialog.setState({ dialog: null });
      resolve(value);
    };
    const dismiss = () => answer();
    signal?.addEventListener('abort', dismiss);
    useDialog.setState({ dialog: { title, text, choices, dismissLabel, answer } });
  });
}

export const confirm = ({ label, kind, ...question }) =>
  choose({ ...question, choices: [{ label, kind, value: true }] });
