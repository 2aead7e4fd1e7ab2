import { signInRoutes } from './routes.js';
import { createSignInCodes } from './sign-in-codes.js';
import { createSignIn } from './sign-in.js';

export function addSignIn(
  app,
  { database, clock, settings, log, jobs, feed, spend, keyedHash, sessions, smsSender, profiles },
) {
  const signInCodes = createSignInCodes({
    database,
    clock,
    settings,
    jobs,
    log,
    keyedHash,
    smsSender,
  });
  const signIn = createSignIn({
    database,
    clock,
    feed,
    keyedHash,
    sessions,
    signInCodes,
    profiles,
  });
  signInRoutes(app, { settings, spend, signInCodes, signIn });
}
