// The desk shows the town's time, whatever the zone of the operator's computer.
import i18n from 'i18next';
import { formatPhone } from '../../../../rules/phone';
import { parseDay, townTimeOf } from '../../../../rules/town-time';
import { unbroken } from '../../../locales/format';

/** `2027-01-06` as `06.01.2027`. */
export const formatDay = (day) => day.split('-').reverse().join('.');

export function formatMoment(time) {
  const [day, clock] = townTimeOf(new Date(time).getTime()).split(' ');
  return `${formatDay(day)} ${clock}`;
}

const TYPED_DAY = /^(\d\d?)[\s.,/-]+(\d\d?)[\s.,/-]+(?:20)?(\d\d)$/;

/** `2027-01-06` for `6.1.27`, `06/01/2027` or `2027-01-06`. Null when there is no such day. */
export function parseTypedDay(typed) {
  const day = typed
    .trim()
    .replace(TYPED_DAY, (_, d, m, y) => `20${y}-${m.padStart(2, '0')}-${d.padStart(2, '0')}`);
  return parseDay(day) === null ? null : day;
}

/** A caller may have given no name, and a deleted account has no phone either. */
export const nameOf = ({ name, phone }) =>
  name || (phone ? unbroken(formatPhone(phone)) : i18n.t('desk.person.deleted'));

export const tariffNames = (codes) => codes.map((code) => i18n.t(`tariff.name.${code}`)).join(', ');

export const formatDays = ({ from, to }) => [...new Set([from, to])].map(formatDay).join(' – ');
