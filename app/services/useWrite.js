import { useMutation } from '@tanstack/react-query';
import i18n from 'i18next';
import { useEffect, useRef } from 'react';
import { useConnection, useOnline } from '../stores/connection';
import { choose, confirm } from '../stores/dialog';
import { useSession } from '../stores/session';
import { ApiError } from './api';
import { reportCrash } from './reports.service';

async function wantsRetry(error, signal) {
  const question = { title: error.message, label: i18n.t('common.retry'), signal };
  if (!(await confirm(question))) return false;
  return useConnection.getState().online || wantsRetry(error, signal);
}

function showRefusal(error) {
  const signedOut = error.code === 'unauthorized' && !useSession.getState().token;
  if (!signedOut) choose({ title: error.message });
}

/**
 * The base of every mutation in the services. It is disabled while offline, ignores a second tap,
 * and offers a retry when the server was not reached.
 *
 * A screen calls `run(input)` and spreads `state` onto its button. It may pass `onDone(result)`,
 * and `onRefusal(error, input)` to show the server's refusal in its own way. If what is on
 * screen can change while the call hangs, as in a form, `onRetry()` must read it and run again.
 */
export default function useWrite(write, { onDone, onRetry, onRefusal = showRefusal } = {}) {
  const online = useOnline();
  const running = useRef(false);
  // The socket may show that the change was made. Its button is then removed, and the retry
  // question must close too.
  const onScreen = useRef(null);
  useEffect(() => {
    onScreen.current = new AbortController();
    return () => onScreen.current.abort();
  }, []);
  const retry = useRef(null);
  useEffect(() => {
    retry.current = onRetry ? () => onRetry() : run;
  });

  const { mutate, isPending } = useMutation({
    mutationFn: async (input) => write(input),
    onSuccess: (result) => void onDone?.(result),
    onError(error, input) {
      if (!(error instanceof ApiError)) reportCrash(error);
      if (!error.retryable) return void onRefusal(error, input);
      wantsRetry(error, onScreen.current.signal).then((yes) => yes && retry.current(input));
    },
    onSettled: () => void (running.current = false),
  });

  function run(input) {
    if (running.current || !online) return;
    running.current = true;
    mutate(input);
  }

  return { run, state: { busy: isPending, disabled: !online } };
}
