import { dotted, formatCar } from '../../../locales/format';
import { number, person, tenths, text } from '../parts/columns';
import { tariffNames } from '../parts/format';

const TONES = { applicant: 'accent', approved: 'success', suspended: 'danger' };

export const carColumns = (t) => [
  text(t('driver.plate'), 'plate', { under: text(t('driver.car'), formatCar) }),
  text(t('tariff.title'), ({ tariffs }) => tariffNames(tariffs)),
];

export function driverColumns(t) {
  const remark = ({ state, suspensionReason, online, blocked, samePlate }) =>
    dotted(
      blocked && t('desk.passengers.blocked'),
      samePlate && t('desk.drivers.samePlate'),
      suspensionReason,
      online && state === 'approved' && t('driver.online'),
    );
  return [
    person(t('role.driver'), (driver) => driver),
    text(t('desk.column.state'), ({ state }) => t(`desk.drivers.state.${state}`), {
      tone: ({ state }) => TONES[state],
      under: text(t('desk.column.remark'), remark),
    }),
    ...carColumns(t),
    tenths(t('desk.drivers.rating'), ({ ratingAvg, ratingCount }) => ratingCount > 0 && ratingAvg),
    number(t('desk.drivers.ratingCount'), 'ratingCount'),
  ];
}
