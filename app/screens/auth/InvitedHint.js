import { useTranslation } from 'react-i18next';
import Hint from '../../components/Hint';
import { openInInstalledApp } from '../../services/invitationLinks';
import { useInvitation } from '../../stores/invitation';

/** Tells someone who came by an invitation link that its code is kept. */
export default function InvitedHint() {
  const { t } = useTranslation();
  const code = useInvitation((invitation) => invitation.code);
  if (!code) return null;
  return (
    <Hint
      icon="gift"
      text={t('invitation.kept', { code })}
      action={openInInstalledApp && t('invitation.openInApp')}
      onPress={() => openInInstalledApp(code)}
    />
  );
}
