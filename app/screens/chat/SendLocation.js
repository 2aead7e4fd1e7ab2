import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import LocationHint from '../../components/LocationHint';
import Row from '../../components/Row';
import useAsk from '../../hooks/useAsk';
import { sendMyLocation, sendPin } from '../../services/chat.service';
import { useChatActivity } from '../../stores/chat';
import { useOnline } from '../../stores/connection';
import { confirm } from '../../stores/dialog';
import { canLocate, useLocation, useLocationAccess } from '../../stores/location';
import { matterOf } from '../../stores/orderMatters';
import { useIsDriver } from '../../stores/session';

/** The one-tap button, with its hints. `beside` is another control on its row. */
export default function SendLocation({ order, secondary, beside }) {
  const { t } = useTranslation();
  const ask = useAsk();
  const online = useOnline();
  const isDriver = useIsDriver();
  const access = useLocationAccess();
  const locating = useChatActivity((activity) => activity.locating);
  const isMain = !secondary && order.status !== 'in_progress';

  async function offerPin() {
    const matter = matterOf(order, 'contact');
    const question = {
      matter,
      title: t('chat.noFixTitle'),
      text: t('chat.noFixText'),
      label: t('chat.placePin'),
    };
    if (!(await confirm(question))) return;
    const start = useLocation.getState().fix ?? order.pickup;
    const point = await ask('PickOnMap', {
      title: t('chat.pinTitle'),
      confirmLabel: t('chat.sendPin'),
      start,
      matter,
      anywhere: true,
    });
    if (point) sendPin(point);
  }

  return (
    <>
      <Row>
        <Button
          grow
          testID="send-location"
          kind={isMain ? 'primary' : 'outline'}
          icon="navigate"
          label={t('chat.sendLocation')}
          busy={locating}
          disabled={!online || !canLocate(access)}
          onPress={async () => (await sendMyLocation()) === 'no_fix' && offerPin()}
        />
        {beside}
      </Row>
      <LocationHint />
      {order.forOther && !isDriver && (
        <AppText size="caption" tone="muted" centred>
          {t('chat.notRidersLocation')}
        </AppText>
      )}
    </>
  );
}
