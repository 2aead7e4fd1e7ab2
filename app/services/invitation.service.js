import { codeInLink, invitationPath } from '../../rules/referral-code';
import { SERVER_URL } from '../constants/server';
import { useInvitation } from '../stores/invitation';
import { api } from './api';
import { refreshBonuses } from './bonuses.service';
import { leaveLink, watchLinks } from './invitationLinks';
import useWrite from './useWrite';

export const invitationLink = (code) => SERVER_URL + invitationPath(code);

export const followInvitationLinks = () =>
  watchLinks(async (url) => {
    const code = codeInLink(url);
    if (!code) return;
    // Otherwise the stored code could arrive later, and replace this one.
    await useInvitation.persist.rehydrate();
    useInvitation.setState({ code, postponed: false });
  });

/** The code then waits in the field on Bonuses. */
export function postponeInvitation() {
  useInvitation.setState({ postponed: true });
  leaveLink();
}

export function forgetInvitation() {
  if (!useInvitation.getState().code) return;
  useInvitation.setState({ code: null, postponed: false });
  leaveLink();
}

export const useRedeemCode = (options) =>
  useWrite(async ({ code }) => {
    await api.post('/referral/redeem', { code });
    forgetInvitation();
    await refreshBonuses();
  }, options);
