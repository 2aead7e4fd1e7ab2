import { createBudget } from './budget.js';
import { createCheckCode } from './check-code.js';
import { createDevices } from './devices.js';
import { createHistory } from './history.js';
import { createIssueCode } from './issue-code.js';
import { signInRoutes } from './routes.js';
import { createSendCode } from './send-code.js';
import { createSignIn } from './sign-in.js';

export function addSignIn(
  app,
  {
    database,
    clock,
    settings,
    log,
    jobs,
    feed,
    keyedHash,
    erasure,
    sessions,
    firm,
    smsSender,
    smsReports,
    profiles,
  },
) {
  const devices = createDevices({ clock, erasure, keyedHash });
  const history = createHistory({ clock, jobs });
  const assertWithinBudget = createBudget({ settings, history });
  const issueCode = createIssueCode({ clock, keyedHash, devices, history, assertWithinBudget });
  const checkCode = createCheckCode({ clock, keyedHash, devices, history });
  const sendCode = createSendCode({
    database,
    settings,
    log,
    firm,
    smsSender,
    smsReports,
    issueCode,
  });
  const signIn = createSignIn({
    database,
    clock,
    feed,
    keyedHash,
    sessions,
    devices,
    checkCode,
    profiles,
  });
  signInRoutes(app, { sendCode, signIn });
}
