// Mistakes that the database would accept without a word, and get wrong.
import { parsePhone } from '../../../rules/phone.js';
import { parsePlate } from '../../../rules/plate.js';
import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { changesRows, withoutRemarks } from './statements.js';

/** Node reads each byte that is not UTF-8 as U+FFFD, from a pipe, an argument or a terminal. */
export function assertReadable(text) {
  const at = text.search(/[\0\uFFFD]/);
  if (at < 0) return;
  const line = text.slice(0, at).split('\n').length;
  const cause = text.includes('\0')
    ? 'has a NUL character, as text in UTF-16 ("Unicode" in Notepad) has'
    : 'has letters that are not UTF-8, and may be Windows-1251';
  throw new Error(`Line ${line} ${cause}. Save it as UTF-8. Nothing was run.`);
}

const NAMES_MONEY = /\b(tariffs|bonus_\w+|driver_payouts|driver_accounts|fare_\w+)\b/i;
/** A whole number, bare or quoted, that is no factor of a product. */
const amount = (digits) =>
  new RegExp(String.raw`(?<![\w.']|[*/]\s*)('?)(${digits})\1(?![\w.']|\s*[*/])`, 'u');
// A comma can also divide a list. It is taken for a separator after a space or `=`, or before a zero.
const GROUPED = amount(
  String.raw`\d{1,3}(?:(?:\.|\s|,(?=0)|(?<=[\s='][+-]?\d{1,3}(?:,\d{3})*),)\d{3})+(?:[.,]\d\d)?`,
);
const FRACTION = amount(String.raw`\d*\.\d*[1-9]\d*`);

function assertWholeAmounts(sql) {
  if (!NAMES_MONEY.test(sql) || /\b(lat|lng|rating_avg|distance_km)\b/i.test(sql)) return;
  const grouped = GROUPED.exec(sql)?.[2];
  if (grouped) {
    const plain = grouped.replace(/[.,]\d\d$|\D/g, '');
    throw new Error(`${grouped} has a thousands separator, which SQL misreads. Write ${plain}.`);
  }
  if (!changesRows(sql) || /\b(round|cast)\b/i.test(sql)) return;
  const fraction = FRACTION.exec(sql)?.[2];
  if (fraction) throw new Error(`${fraction} is not whole. Amounts are whole soʻm, such as 7500.`);
}

const tariffCode = (typed) => TARIFF_CODES.find((code) => code === typed.trim().toLowerCase());

/** The columns that an operator finds rows by. `spell` gives a value as it is stored. */
const KEYS = [
  { column: /phone$/i, spell: parsePhone, wanted: "a phone such as '+998901234567'" },
  { column: /^plate$/i, spell: parsePlate, wanted: "a plate such as '01 A 123 BC'" },
  {
    column: /^(tariff|code)$/i,
    statement: /\b(tariffs|orders|templates)\b/i,
    spell: tariffCode,
    wanted: `a tariff. The codes are ${TARIFF_CODES.join(', ')}`,
  },
];
const COMPARISON =
  /'[^']*'|\b(\w+)"?\s*(?:(?:==?|<>|!=)\s*('[^']*'(?!\s*\|\|)|\+?\d[\d -]*)|(?:\bnot\s+)?\bin\s*\((\s*['+\d][^()]*)\))/gi;

/** Each value that a statement gives a key column, or compares it with. */
function* keysIn(sql) {
  for (const [, name = '', one, list] of sql.matchAll(COMPARISON)) {
    const key = KEYS.find(
      ({ column, statement = /^/ }) => column.test(name) && statement.test(sql),
    );
    const values = key ? (one ?? list).match(/'[^']*'|\+?\d[\d -]*/g) : [];
    for (const value of values ?? []) yield { ...key, typed: value.trim() };
  }
}

const unquoted = (typed) => typed.replaceAll("'", '');

function assertStoredSpelling({ typed, spell, wanted }) {
  if (typed === "''") return;
  const stored = spell(unquoted(typed));
  if (!stored) throw new Error(`${typed} is not ${wanted}.`);
  if (typed !== `'${stored}'`) throw new Error(`${typed} is stored as '${stored}'. Write it so.`);
}

export function assertNoTypingMistake(statement) {
  const sql = withoutRemarks(statement).replace(/\s{2,}/g, '  ');
  for (const key of keysIn(sql)) assertStoredSpelling(key);
  // A sentence in quotes, such as a payout's note, may spell an amount in any way.
  assertWholeAmounts(
    sql.replace(/'[^']*'/g, (text) => (/^'[\d\s.,+-]*'$/.test(text) ? text : "''")),
  );
}

/** The phones that a checked statement names. */
export const phonesIn = (statement) =>
  [...keysIn(withoutRemarks(statement))]
    .filter(({ spell }) => spell === parsePhone)
    .flatMap(({ typed }) => parsePhone(unquoted(typed)) ?? []);
