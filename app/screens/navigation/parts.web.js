// A browser gets sign-in first, and each role's screens as one part. A ride therefore never waits
// for code, and nothing that it needs can vanish from the server in an upgrade.
import 'expo'; // It defines __loadBundleAsync.
import { jwtDecode } from 'jwt-decode';
import { useEffect } from 'react';
import { create } from 'zustand';
import { ROLES } from '../../../rules/vocabulary';
import { readTokenNow } from '../../services/tokenVault.web';
import { checkForUpgrade, followUpgrades } from '../../services/upgrades.web';
import { useSession } from '../../stores/session';

const PARTS = {
  passenger: () => import('./passengerPart'),
  driver: () => import('./driverPart'),
  desk: () => import('../desk/Desk'),
};
const RETRY_MS = 3000;
/** Home's own requests go first. */
const AFTER_HOME_MS = 2000;

const loadScript = globalThis.__loadBundleAsync;

async function keepTrying(url) {
  for (;;) {
    try {
      return await loadScript(url);
    } catch {
      checkForUpgrade(); // The server may have only a newer version's files by now.
      await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
    }
  }
}

// Metro calls this for each `import()`. What several parts use is in one more file.
const sharedCode = document.querySelector('meta[name=shared-code]').content;
globalThis.__loadBundleAsync = (url) => Promise.all([sharedCode, url].map(keepTrying));

const useLoaded = create(() => ({}));
const loading = {};

const load = (name) =>
  (loading[name] ??= PARTS[name]().then((part) => useLoaded.setState({ [name]: part.default })));

// Over the network, the download begins before the app has started. From the worker's cache it is
// so quick that the search for the pickup should begin first.
if (readTokenNow() && !navigator.serviceWorker?.controller) load(jwtDecode(readTokenNow()).role);

/** Undefined until the part has come. */
export function usePart(name) {
  useEffect(() => void (name && load(name)), [name]);
  return useLoaded((loaded) => loaded[name]);
}

/** For when the first screen is in view: the user is typing their phone, or waiting for the SMS. */
export function loadTheRest() {
  async function loadRoles() {
    await document.fonts.ready;
    for (const role of ROLES) await load(role);
    followUpgrades();
  }
  setTimeout(loadRoles, useSession.getState().token ? AFTER_HOME_MS : 0);
}
