import { useTranslation } from 'react-i18next';
import { DRIVER_SILENT_MS } from '../../../rules/limits';
import { allows } from '../../../rules/order-states';
import Hint from '../../components/Hint';
import { formatMinutes } from '../../locales/format';
import { useReplaceDriver } from '../../services/orders.service';
import { serverNow, useConnection } from '../../stores/connection';
import useCarSilence from '../meeting/useCarSilence';

/** Says when the car's position is old, and offers another driver once it is very old. */
export default function SilentCarHint({ order }) {
  const { t } = useTranslation();
  const silence = useCarSilence(order);
  const live = useConnection((connection) => connection.live);
  const replace = useReplaceDriver(order);
  if (!silence) return null;

  // A tap on Arrived is also a sign of life.
  const unheardMs = Math.min(
    silence,
    serverNow() - Date.parse(order.arrivedAt ?? order.assignedAt),
  );
  // While this phone has no connection, an old position is not the driver's fault.
  const mayReplace = live && unheardMs >= DRIVER_SILENT_MS && allows(order.status, 'replaceDriver');
  return (
    <Hint
      icon="time"
      text={t('order.oldPosition', { time: formatMinutes(Math.floor(silence / 60_000)) })}
      action={mayReplace ? t('order.replaceDriver') : undefined}
      disabled={replace.state.busy}
      onPress={replace.run}
    />
  );
}
