import { dotted } from '../../../locales/format';
import { moment, number, person, text } from '../parts/columns';

export function passengerColumns(t) {
  const remark = ({ blocked, hasApp, role }) =>
    dotted(
      blocked && t('desk.passengers.blocked'),
      t(hasApp ? 'desk.passengers.hasApp' : 'desk.passengers.callsOnly'),
      role === 'driver' && t('role.driver'),
    );
  return [
    person(t('role.passenger'), (row) => row),
    text(t('desk.column.state'), remark, { tone: ({ blocked }) => blocked && 'danger' }),
    moment(t('desk.passengers.since'), 'createdAt'),
    number(t('desk.money.bonuses'), 'bonusBalance'),
  ];
}
