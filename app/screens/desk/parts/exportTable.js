import i18n from 'i18next';
import { unparse } from 'papaparse';
import { dayOf } from '../../../../rules/town-time';
import { saveCsv } from '../../../services/desk/saveCsv';
import { serverNow } from '../../../stores/connection';

/** Without this mark at its start, Excel does not read a file as UTF-8. */
const BYTE_ORDER_MARK = '\uFEFF';
const FORMULA = /^\s*[=+\-@]|^[\t\r]/;

export function exportTable({ title, columns, rows }) {
  const flat = columns.flatMap((column) => (column.under ? [column, column.under] : column));
  const csv = unparse(
    [flat.map((column) => column.title), ...rows.map((row) => flat.map(({ saved }) => saved(row)))],
    // Excel splits at a semicolon in the languages that write a decimal comma.
    { delimiter: i18n.language === 'en' ? ',' : ';', escapeFormulae: FORMULA },
  );
  const name = `${title} ${dayOf(serverNow())}`.replace(/[\s/\\:*?"<>|]+/g, '_');
  return saveCsv(`${name}.csv`, BYTE_ORDER_MARK + csv);
}
