import { invitationPath } from '../../rules/referral-code';

/** The scheme in app.json. */
const APP_SCHEME = 'regionaltaxi';

export function watchLinks(onLink) {
  onLink(window.location.href);
  return () => {};
}

const dropCode = () => window.history.replaceState(window.history.state, '', '/');

/** Until then the address keeps the code, for someone who moves from Telegram's browser to their own. */
export function leaveLink() {
  dropCode();
  window.addEventListener('popstate', dropCode); // The entries that Back leads to have it too.
}

export const openInInstalledApp = /Android|iPhone|iPad/.test(navigator.userAgent)
  ? (code) => window.location.assign(`${APP_SCHEME}:/${invitationPath(code)}`)
  : null;
