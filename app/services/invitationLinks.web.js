import { invitationPath } from '../../rules/referral-code';

/** The scheme in app.json. */
const APP_SCHEME = 'regionaltaxi';

export function watchLinks(onLink) {
  onLink(window.location.href);
  return () => {};
}

/** Until then the address keeps the code, for someone who moves from Telegram's browser to their own. */
export const leaveLink = () => window.history.replaceState(null, '', '/');

export const openInInstalledApp = /Android|iPhone|iPad/.test(navigator.userAgent)
  ? (code) => window.location.assign(`${APP_SCHEME}:/${invitationPath(code)}`)
  : null;
