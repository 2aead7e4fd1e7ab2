// Quoted text and comments are single tokens, so that a semicolon in them ends nothing.
// An unclosed one runs to the end of the input.
const TOKEN =
  /'[^']*'?|"[^"]*"?|--.*|\/\*[^]*?(?:\*\/|$)|(\$(?:[a-z_]\w*)?\$)[^]*?(?:\1|$)|[^'"$;/-]+|[^]/gi;

const isBlank = (token) => /^(--|\/\*[^]*\*\/$|\s+$)/.test(token);

/** The statements that a semicolon has ended, and the `rest` that it has not. */
export function splitStatements(text) {
  const statements = [];
  let rest = '';
  for (const [typed] of text.matchAll(TOKEN)) {
    // Text that is copied from a page or a messenger has no-break spaces, which SQL takes for letters.
    const token = /^['"$]/.test(typed) ? typed : typed.replace(/\p{Zs}/gu, ' ');
    if (token === ';') {
      if (rest) statements.push(rest.trim());
      rest = '';
    } else if (rest) rest += token;
    else if (!isBlank(token)) rest = token.trimStart();
  }
  return { statements, rest };
}

/** The statement with a space in place of each comment. */
export const withoutRemarks = (sql) =>
  sql.replace(TOKEN, (token) => (/^(--|\/\*)/.test(token) ? ' ' : token));

export const changesRows = (sql) =>
  /^(insert|update|delete|replace|merge)\b|^with\b[^]*\b(insert|update|delete)\b/i.test(sql);

export const beginsTransaction = (sql) => /^(begin|start)\b/i.test(sql);
export const endsTransaction = (sql) => /^(commit|end|abort|rollback(?![^]*\bto\b))\b/i.test(sql);
