/** One long value does not push every other row's columns off the screen. */
const MAX_PADDING = 60;

export const counted = (count, noun) => `${count} ${noun}${count === 1 ? '' : 's'}`;

/** What users typed must not act on the operator's terminal, or pass for a row of its own. */
const escapeControls = (text) =>
  text.replace(/[\p{Cc}\p{Bidi_Control}]/gu, (character) =>
    character === '\n' ? '\\n' : `\\u${character.charCodeAt(0).toString(16).padStart(4, '0')}`,
  );

function cell(value) {
  if (value === null) return 'NULL';
  return Buffer.isBuffer(value) ? `\\x${value.toString('hex')}` : escapeControls(String(value));
}

function table(columns, rows) {
  const cells = [columns, ...rows].map((row) => row.map(cell));
  const widths = columns.map((_, index) =>
    Math.min(
      MAX_PADDING,
      cells.reduce((widest, row) => Math.max(widest, row[index].length), 0),
    ),
  );
  cells.splice(
    1,
    0,
    widths.map((width) => '-'.repeat(width)),
  );
  return cells.map((row) =>
    row
      .map((text, index) => text.padEnd(widths[index]))
      .join(' | ')
      .trimEnd(),
  );
}

/** `changed` is null for a statement that does not write rows. */
export function formatResult({ columns, rows, changed, warnings }) {
  const lines = columns.length > 0 ? table(columns, rows) : [];
  if (changed !== null) lines.push(`${counted(changed, 'row')} changed`);
  else lines.push(columns.length > 0 ? `(${counted(rows.length, 'row')})` : 'Done');
  return [...lines, ...warnings.map(escapeControls)].join('\n');
}
