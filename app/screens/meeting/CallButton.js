import { useTranslation } from 'react-i18next';
import { formatPhone } from '../../../rules/phone';
import RoundAction from '../../components/RoundAction';
import RoundButton from '../../components/RoundButton';
import { useSocket } from '../../context/SocketProvider';
import { unbroken } from '../../locales/format';
import { useRing } from '../../services/meeting.service';
import { call } from '../../services/otherApps';
import { choose } from '../../stores/dialog';
import { matterOf } from '../../stores/orderMatters';
import { useIsDriver } from '../../stores/session';

/** Calls the other side where their phone is shown, or rings their app. `labelled` is for a row. */
export default function CallButton({ order, labelled }) {
  const { t } = useTranslation();
  const isDriver = useIsDriver();
  const ring = useRing(useSocket(), order);
  const phone = isDriver ? order.passengerPhone : order.driver?.phone;

  async function onPress() {
    const byPhone = phone && {
      label: t('contact.callNumber', { phone: unbroken(formatPhone(phone)) }),
      value: 'call',
    };
    // Someone who ordered by phone may have no app to ring.
    const onlyByPhone = isDriver && order.byPhone && phone;
    const byApp = !ring.state.disabled &&
      !onlyByPhone && {
        label: t('contact.ring'),
        kind: phone ? 'outline' : 'primary',
        value: 'ring',
      };
    const choice = await choose({
      matter: matterOf(order, 'contact'),
      title: t(isDriver ? 'contact.reachPassenger' : 'contact.reachDriver'),
      text: phone ? undefined : t('contact.numberHidden'),
      choices: [byPhone, byApp].filter(Boolean),
    });
    if (choice === 'call') call(phone);
    if (choice === 'ring') ring.run();
  }

  const Control = labelled ? RoundAction : RoundButton;
  return (
    <Control testID="call" icon="call" tone="accent" label={t('contact.call')} onPress={onPress} />
  );
}
