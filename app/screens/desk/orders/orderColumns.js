import { isKnownCancelReason } from '../../../../rules/vocabulary';
import { dotted } from '../../../locales/format';
import { moment, number, person, text } from '../parts/columns';

const TONES = { completed: 'success', cancelled: 'muted', no_drivers: 'danger' };

/** What a passenger typed as the reason is shown as it is. */
function cancelReasonOf(t, { cancelReason }) {
  const isKnown = isKnownCancelReason(cancelReason);
  return isKnown ? t(`desk.order.cancelReason.${cancelReason}`) : cancelReason;
}

/** The columns that the tables of orders choose from. */
export const orderColumns = (t) => ({
  created: moment(t('desk.column.time'), 'createdAt'),
  status: text(t('desk.column.state'), ({ status }) => t(`order.status.${status}`), {
    width: 1.5,
    tone: ({ status }) => TONES[status],
    under: text(t('desk.column.remark'), (order) =>
      dotted(order.byPhone && t('desk.order.byPhone'), cancelReasonOf(t, order)),
    ),
  }),
  passenger: person(t('role.passenger'), 'passenger'),
  route: text(t('trip.pickup'), ({ pickup }) => pickup?.label, {
    heading: t('desk.order.route'),
    width: 2.7,
    under: text(t('trip.destination'), ({ destination }) => destination?.label),
  }),
  driver: text(t('role.driver'), ({ driver }) => driver?.name, {
    under: text(t('driver.plate'), ({ driver }) => driver?.plate),
  }),
  fare: number(t('fare.title'), 'fare', {
    width: 1.2,
    under: text(t('desk.column.tariff'), ({ tariff }) => t(`tariff.name.${tariff}`)),
  }),
});
