import { watchForComplaints } from './complaints.js';
import { PATIENCE_MS } from './eventually.js';
import { attachGps } from './gps.js';
import { attachNetwork } from './network.js';
import { Phone } from './phone.js';
import { tapSocket } from './socket-tap.js';

export const PHONE_SIZE = { width: 390, height: 844 };
export const SMALL_PHONE_SIZE = { width: 320, height: 568 };

/** Runs in the page. Playwright's own way to block a worker writes a warning to the console. */
function keepWorkerPending() {
  if (navigator.serviceWorker) navigator.serviceWorker.register = () => new Promise(() => {});
}

/** Just after a screen closes, the app moves in the browser's history, which cancels a page load. */
function repeatCancelledLoads(page) {
  for (const name of ['goto', 'reload']) {
    const load = page[name].bind(page);
    page[name] = (...args) =>
      load(...args).catch((error) => {
        if (!/ERR_ABORTED|interrupted by another navigation/.test(error.message)) throw error;
        return load(...args);
      });
  }
}

/**
 * A new phone, which has not opened `url` yet. With a `token` it is signed in. `gps` is what
 * `attachGps` takes, and `tapped` gives it a `socket` from `tapSocket`. Only with `worker` does it
 * install the service worker, which costs a second and would hide requests from `page.route`.
 */
export async function newPhone(browser, url, options) {
  const { token, gps, tapped, worker, language = 'en', size = PHONE_SIZE } = options;
  const { timezoneId = 'Asia/Tashkent' } = options;
  const { origin, host } = new URL(url);
  const localStorage = token ? [{ name: 'token', value: token }] : [];
  const context = await browser.newContext({
    locale: language,
    viewport: size,
    timezoneId,
    storageState: { cookies: [], origins: [{ origin, localStorage }] },
  });
  context.setDefaultTimeout(PATIENCE_MS);
  const page = await context.newPage();
  repeatCancelledLoads(page);
  if (!worker) await page.addInitScript(keepWorkerPending);
  const complaints = watchForComplaints(page, host);
  const phone = new Phone({
    page,
    language,
    complaints,
    gps: await attachGps(page, gps),
    network: attachNetwork(page, complaints),
  });
  if (tapped) phone.socket = await tapSocket(page);
  return phone;
}
