// Sends crashes and failed resyncs to our own server's log. A report has no token and no error
// message, because a message can hold what a user typed.
import Constants from 'expo-constants';
import isEqual from 'lodash/isEqual';
import { Platform } from 'react-native';
import { parse } from 'stacktrace-parser';
import { useReports } from '../stores/reports';
import { api, ApiError } from './api';

const MAX = { reportsPerLaunch: 10, waiting: 10, frames: 10, frame: 120, name: 60, version: 20 };

const reported = [];
let restoring;
let sending = false;

const restored = () => (restoring ??= useReports.persist.rehydrate());

function nameOf(error) {
  if (error instanceof ApiError) return error.code;
  return typeof error?.stack === 'string' ? error.name : 'NotAnError';
}

/** Function names and places in the code. The folders and query of a file's address are left out. */
function framesOf(error) {
  if (typeof error?.stack !== 'string') return [];
  // The stack starts with the message, and a line of it could look like a frame.
  return parse(error.stack.replace(`: ${error.message}`, ''))
    .slice(0, MAX.frames)
    .map(({ methodName, file, lineNumber, column }) => {
      const fileName = file?.split(/[?#]/)[0].split('/').at(-1);
      return `${methodName} ${fileName}:${lineNumber}:${column}`.slice(-MAX.frame);
    });
}

/** Sends the stored reports. It never fails: what was not sent waits for the next call. */
export async function sendReports() {
  await restored();
  if (sending) return;
  sending = true;
  for (let next; (next = useReports.getState().waiting[0]);) {
    const failure = await api
      .post('/app-reports', next, { headers: { Authorization: false } })
      .then(
        () => null,
        (error) => error,
      );
    if (failure?.retryable) break;
    useReports.setState(({ waiting }) => ({ waiting: waiting.slice(1) }));
  }
  sending = false;
}

/** Stores the report first, because the network may be down or the app may be about to close. */
async function report(kind, error, stack) {
  const entry = {
    kind,
    platform: Platform.OS,
    version: String(Constants.expoConfig?.version).slice(0, MAX.version),
    name: String(nameOf(error)).slice(0, MAX.name),
    stack,
  };
  const isRepeat = reported.some((earlier) => isEqual(earlier, entry));
  if (isRepeat || reported.length >= MAX.reportsPerLaunch) return;
  reported.push(entry);
  await restored();
  useReports.setState(({ waiting }) => ({ waiting: [...waiting, entry].slice(0, MAX.waiting) }));
  await sendReports();
}

export const reportCrash = (error) => report('crash', error, framesOf(error));

/** The step's name is the first line of the stack. */
export const reportFailedResync = (step, error) =>
  report(
    'resync',
    error,
    [step, ...(error instanceof ApiError ? [] : framesOf(error))].slice(0, MAX.frames),
  );
