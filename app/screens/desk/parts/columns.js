// A column of a table, or a line of facts. It has a `title`, shows a row as `text(row)`, and saves
// it to a file as `saved(row)`. `read` is the name of the row's field, or a function of the row.
//
// Options: `width` is its share of the table, `tone(row)` its colour, and `under` another column
// that is shown below it in small letters. A `heading` names both on the screen.
import i18n from 'i18next';
import { formatPhone } from '../../../../rules/phone';
import { dotted, formatNumber, formatTenths, unbroken } from '../../../locales/format';
import { formatMoment, nameOf } from './format';

const readerOf = (read) => (typeof read === 'function' ? read : (row) => row[read]);

const kindOf =
  ({ show = String, save = show, ...kind }) =>
  (title, read, options) => {
    const as = (format) => (row) => {
      const value = readerOf(read)(row);
      return value == null || value === false ? '' : format(value);
    };
    return {
      title,
      heading: title,
      text: as(show),
      saved: as(save),
      width: 1,
      ...kind,
      ...options,
    };
  };

/** A spreadsheet would turn the house `12/3` into a date, and `007` into 7. */
const keptAsText = (text) => (/^[\d\s.,:/%eE-]*\d[\d\s.,:/%-]*$/.test(text) ? `'${text}` : text);

/** The country's code would take room, and a spreadsheet would read its + as a formula. */
const localPhone = (phone) => formatPhone(phone).replace('+998 ', '');

export const text = kindOf({ save: keptAsText, width: 2 });
export const number = kindOf({ show: formatNumber, save: Number, right: true });
export const amount = kindOf({ show: formatNumber, save: Number, right: true, width: 1.4 });
export const tenths = kindOf({ show: formatTenths, right: true });
export const period = kindOf({ width: 1.8 });
export const moment = kindOf({ show: formatMoment, width: 1.6 });
export const phone = kindOf({
  show: (phone) => unbroken(localPhone(phone)),
  save: (phone) => localPhone(phone).replace(/^(\d+) (\d+) (\d+) /, '($1) $2-$3-'),
  width: 2,
});

/** A person's name with their phone under it. `read` gives `{ name, phone }`, or nothing. */
export function person(title, read, options) {
  const of = readerOf(read);
  const name = (row) => of(row) && (of(row).name || (!of(row).phone && nameOf(of(row))));
  const under = phone(dotted(title, i18n.t('desk.person.phone')), (row) => of(row)?.phone);
  return text(title, name, { under, width: 2.2, ...options });
}
