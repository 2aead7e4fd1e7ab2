import { dotted } from '../../../locales/format';
import { text } from '../parts/columns';
import { formatMoment } from '../parts/format';

/** Why a ride is in doubt. `holdOf(row)` gives its `{ reason, heldUntil }`, if it is held. */
export function disputeColumns(t, holdOf) {
  const reason = (row) => holdOf(row)?.reason && t(`desk.decide.reason.${holdOf(row).reason}`);
  const until = (row) =>
    holdOf(row)?.heldUntil && t('desk.decide.until', { time: formatMoment(holdOf(row).heldUntil) });
  const dispute = ({ disputeStatus, disputeReason }) =>
    disputeStatus && dotted(t(`desk.decide.dispute.${disputeStatus}`), disputeReason);
  return [
    text(t('desk.decide.why'), reason, {
      tone: (row) => !holdOf(row)?.heldUntil && 'accent',
      under: text(t('desk.column.remark'), until),
    }),
    text(
      t('desk.decide.gps'),
      ({ evidence }) => evidence && t(`desk.decide.evidence.${evidence}`),
      {
        width: 1.5,
      },
    ),
    text(t('desk.decide.passengerSays'), dispute, { width: 2.5 }),
  ];
}
