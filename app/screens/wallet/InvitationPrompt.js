import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Sheet from '../../components/Sheet';
import { formatMoney } from '../../locales/format';
import { useBonuses } from '../../services/bonuses.service';
import {
  forgetInvitation,
  postponeInvitation,
  useRedeemCode,
} from '../../services/invitation.service';
import { choose } from '../../stores/dialog';
import { useInvitation } from '../../stores/invitation';
import { showNotice } from '../../stores/notice';
import { useIsDriver } from '../../stores/session';

function whyNotFor({ referralCode, canRedeem, awaitingOwnRide }, code) {
  if (referralCode === code) return 'invitation.own';
  if (canRedeem) return null;
  return awaitingOwnRide ? 'invitation.alreadyAccepted' : 'invitation.tooLate';
}

function Question({ code }) {
  const { t } = useTranslation();
  const { data: bonuses } = useBonuses();
  const amount = formatMoney(REFERRAL_CREDIT);
  const accept = useRedeemCode({
    onDone: () => showNotice({ icon: 'gift', text: t('bonuses.awaitingOwnRide', { amount }) }),
    onRefusal({ message }) {
      forgetInvitation();
      choose({ title: message });
    },
  });
  const obstacle = bonuses && whyNotFor(bonuses, code);
  useEffect(() => {
    if (!obstacle) return;
    forgetInvitation();
    showNotice({ icon: 'ticket', text: t(obstacle) });
  }, [obstacle, t]);

  if (!bonuses || obstacle) return null;
  return (
    <Sheet title={t('invitation.title')} onClose={postponeInvitation}>
      <AppText>{t('invitation.text', { code, amount })}</AppText>
      <Hint icon="eye" text={t('invitation.inviterSees')} />
      <Button
        label={t('invitation.accept')}
        onPress={() => accept.run({ code })}
        {...accept.state}
      />
      <Button kind="outline" label={t('invitation.later')} onPress={postponeInvitation} />
    </Sheet>
  );
}

/** Asks a signed-in passenger who came by an invitation link to accept it. */
export default function InvitationPrompt() {
  const { code, postponed } = useInvitation();
  const isDriver = useIsDriver();
  return code && !postponed && !isDriver ? <Question code={code} /> : null;
}
