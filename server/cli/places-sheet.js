import { parse } from 'csv-parse/sync';
import { DESK_LENGTH } from '../../rules/desk.js';
import { characterCount } from '../../rules/limits.js';
import { splitNames } from '../3-trip/places/own-places.js';

const MOST_CHARACTERS = { name: DESK_LENGTH.placeName, other_names: DESK_LENGTH.otherNames };
/** Excel separates with `;` where numbers have decimal commas. */
const SEPARATORS = [',', ';', '\t', '|'];
const HEADINGS = {
  name: ['name', 'nomi', 'название'],
  lat: ['lat', 'latitude', 'kenglik', 'широта'],
  lng: ['lng', 'lon', 'long', 'longitude', 'uzunlik', 'долгота'],
  otherNames: ['othernames', 'boshqanomlari', 'другиеназвания'],
};
const REQUIRED = ['name', 'lat', 'lng'];
const HEADER_WITHIN_ROWS = 20;
const CSV = {
  bom: true,
  relax_column_count: true,
  relax_quotes: true,
  record_delimiter: ['\r\n', '\n', '\r'],
};
const NUMBER = /^[+-]?\d+(?:[.,]\d+)?(?:e[+-]?\d+)?$/i;

const tidy = (cell = '') =>
  cell
    .normalize()
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .replace(/\p{Cf}/gu, '')
    .trim();

/** The place of each column, or null if these cells are not the header. */
function columnsIn(cells) {
  const headings = cells.map((cell) => cell.toLowerCase().replace(/\P{L}/gu, ''));
  const columns = Object.fromEntries(
    Object.entries(HEADINGS).map(([column, names]) => [
      column,
      headings.findIndex((heading) => names.includes(heading)),
    ]),
  );
  return REQUIRED.every((column) => columns[column] >= 0) ? columns : null;
}

function findHeader(bytes) {
  for (const delimiter of SEPARATORS) {
    const options = { ...CSV, delimiter, to: HEADER_WITHIN_ROWS };
    const firstRows = parse(bytes, { ...options, skip_records_with_error: true });
    const index = firstRows.findIndex(columnsIn);
    if (index >= 0) return { delimiter, index, cells: firstRows[index] };
  }
  throw new Error(
    'The sheet needs a header row with the columns name, lat and lng. Save it as "CSV UTF-8".',
  );
}

function faultIn({ name, otherNames, lat, lng }, region) {
  if (!name) return 'it has no name';
  for (const [column, value] of Object.entries({ name, other_names: otherNames ?? '' })) {
    if (value.includes('\uFFFD')) return 'its letters are damaged. Save the sheet as "CSV UTF-8"';
    const most = MOST_CHARACTERS[column];
    if (characterCount(value) > most) return `${column} is longer than ${most} characters`;
  }
  for (const [column, value] of Object.entries({ lat, lng })) {
    if (!value) return `it has no ${column}`;
    if (!NUMBER.test(value)) return `${column} "${value}" is not a number such as 41.31115`;
  }
  if (region.contains(pointOf({ lat, lng }))) return null;
  if (region.contains(pointOf({ lat: lng, lng: lat }))) return 'lat and lng have changed places';
  return `${lat}, ${lng} is outside the service area of ${region.name}`;
}

const numberOf = (cell) => Number(cell.replace(',', '.'));
const pointOf = ({ lat, lng }) => ({ lat: numberOf(lat), lng: numberOf(lng) });

/**
 * Reads a saved sheet. Gives its `places`, and a line in `faults` for each row that is left out.
 * `otherNames` is undefined when the sheet has no such column.
 */
export function readSheet(bytes, region) {
  const header = findHeader(bytes);
  const columns = columnsIn(header.cells);
  const places = [];
  const faults = [];

  parse(bytes, { ...CSV, delimiter: header.delimiter }).forEach((row, index) => {
    const cells = row.map(tidy);
    if (index <= header.index || !cells.some(Boolean) || columnsIn(cells)) return;
    const [name, lat, lng] = REQUIRED.map((column) => cells[columns[column]] ?? '');
    const otherNames =
      columns.otherNames < 0 ? undefined : splitNames(cells[columns.otherNames]).join('; ');
    const fault = cells.slice(header.cells.length).some(Boolean)
      ? `it has more cells than the header. Put quotes around a value with "${header.delimiter}"`
      : faultIn({ name, otherNames, lat, lng }, region);
    if (fault) faults.push(`Row ${index + 1}${name && ` (${name.slice(0, 40)})`}: ${fault}.`);
    else places.push({ name, otherNames, ...pointOf({ lat, lng }) });
  });
  return { places, faults };
}
