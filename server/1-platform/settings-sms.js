// The settings that describe an SMS gateway on HTTPS. docs/sms.md explains them.

/** A name in braces, such as `{phone}`, which the service fills in. */
export const PLACEHOLDER = /\{(\w+)\}/g;

const ACCOUNT_NAMES = ['user', 'password'];
const MESSAGE_NAMES = ['phone', 'text', 'id', 'reportUrl', 'token', ...ACCOUNT_NAMES];

const text = (description, rest) => ({ type: 'string', description, ...rest });
const address = text('an https:// URL with no user name in it', { format: 'api-url' });
const body = text(
  'a form such as to={phone}&text={text}, or JSON such as {"to": "{phone}", "text": "{text}"}. ' +
    'Put single quotes around it',
  { format: 'api-body' },
);
const words = text('a list of words, separated by commas', { pattern: '[^\\s,;]' });

export const SMS_API_VARIABLES = {
  SMS_API_URL: address,
  SMS_API_BODY: body,
  SMS_API_SUCCESS: text('a part of the reply'),
  SMS_API_USER: text('a user name'),
  SMS_API_PASSWORD: text('a password'),
  SMS_API_TOKEN: text('in Latin letters, digits and signs, on one line', { pattern: '^[ -~]+$' }),
  SMS_API_TOKEN_HEADER: text('the name of a header, such as X-Api-Key', { pattern: '^[\\w-]+$' }),
  SMS_API_LOGIN_URL: address,
  SMS_API_LOGIN_BODY: {
    ...body,
    description: 'a form such as email={user}&password={password}, or JSON',
  },
  SMS_REPORT_DELIVERED: words,
  SMS_REPORT_FAILED: words,
  SMS_REPORT_FIELD: text('the name of a field', { pattern: '^[\\w-]+$' }),
  SMS_REPORT_SECRET: text('16 to 64 Latin letters and digits', { pattern: '^[\\w-]{16,64}$' }),
};

/** Each setting, and those without which it would do nothing. */
const NEEDS = {
  SMS_API_URL: ['SMS_API_BODY'],
  SMS_API_USER: ['SMS_API_PASSWORD'],
  SMS_API_PASSWORD: ['SMS_API_USER'],
  SMS_API_LOGIN_URL: ['SMS_API_LOGIN_BODY', 'SMS_API_USER'],
  SMS_API_LOGIN_BODY: ['SMS_API_LOGIN_URL'],
  SMS_REPORT_DELIVERED: ['SMS_REPORT_FAILED'],
  SMS_REPORT_FAILED: ['SMS_REPORT_DELIVERED'],
  SMS_REPORT_FIELD: ['SMS_REPORT_DELIVERED'],
  SMS_REPORT_SECRET: ['SMS_REPORT_DELIVERED'],
};

export const isJsonBody = (template) => /^[{[]/.test(template);
export const isOnThisMachine = (url) => /^(localhost|127(\.\d+){3}|\[::1\])$/.test(url.hostname);

function isBody(template) {
  if (!isJsonBody(template)) return template.split('&').every((field) => /^[^=\s{]+=/.test(field));
  try {
    // A phone may stand without quotes, as a number.
    return Boolean(JSON.parse(template.replaceAll('{phone}', '1')));
  } catch {
    return false;
  }
}

export const SMS_API_FORMATS = {
  'api-body': isBody,
  'api-url': (value) => {
    const url = URL.parse(value);
    if (!url || url.username) return false;
    return url.protocol === 'https:' || (url.protocol === 'http:' && isOnThisMachine(url));
  },
};

const namesIn = (template = '') => Array.from(template.matchAll(PLACEHOLDER), ([, name]) => name);
const wordsOf = (list = '') =>
  list
    .split(/[,;]/)
    .map((word) => word.trim().toLowerCase())
    .filter(Boolean);

function problemsOfBody(variables, setting, allowed, required) {
  if (!variables[setting]) return [];
  const names = namesIn(variables[setting]);
  const { SMS_API_USER, SMS_API_TOKEN, SMS_API_LOGIN_URL } = variables;
  return [
    names.some((name) => !allowed.includes(name)) &&
      `${setting} may have only these in braces: ${allowed.map((name) => `{${name}}`).join(', ')}.`,
    ...required.map((name) => !names.includes(name) && `${setting} must contain {${name}}.`),
    names.some((name) => ACCOUNT_NAMES.includes(name)) &&
      !SMS_API_USER &&
      `${setting} needs SMS_API_USER and SMS_API_PASSWORD.`,
    names.includes('token') &&
      !(SMS_API_TOKEN ?? SMS_API_LOGIN_URL) &&
      `${setting} needs SMS_API_TOKEN or SMS_API_LOGIN_URL to fill in {token}.`,
  ];
}

function problemsOfReports(variables) {
  const { SMS_API_URL, SMS_API_BODY, SMS_REPORT_SECRET, PUBLIC_URL } = variables;
  const names = namesIn(SMS_API_BODY);
  const hasReportUrl = names.includes('reportUrl');
  const delivered = wordsOf(variables.SMS_REPORT_DELIVERED);
  if (delivered.length === 0) {
    return [hasReportUrl && '{reportUrl} needs SMS_REPORT_DELIVERED and SMS_REPORT_FAILED.'];
  }
  const isReachable =
    isOnThisMachine(new URL(SMS_API_URL)) || (PUBLIC_URL && !isOnThisMachine(new URL(PUBLIC_URL)));
  return [
    !hasReportUrl &&
      !(SMS_REPORT_SECRET && names.includes('id')) &&
      'Reports need {reportUrl} in SMS_API_BODY, or else {id} there and SMS_REPORT_SECRET.',
    wordsOf(variables.SMS_REPORT_FAILED).some((word) => delivered.includes(word)) &&
      'SMS_REPORT_DELIVERED and SMS_REPORT_FAILED must have no word in common.',
    !isReachable && "PUBLIC_URL must be the service's public address, where reports will come.",
  ];
}

/** What is wrong with these settings taken together. Each of them alone is already well formed. */
export function problemsOfSmsApi(variables) {
  const given = Object.keys(SMS_API_VARIABLES).filter((name) => variables[name]);
  const { SMS_API_URL, SMS_GATEWAY_URL, SMS_API_TOKEN, SMS_API_LOGIN_URL } = variables;
  if (!SMS_API_URL) return given.map((name) => `${name} needs SMS_API_URL.`);
  return [
    SMS_GATEWAY_URL && 'Set either SMS_API_URL or SMS_GATEWAY_URL (for Kannel), not both.',
    SMS_API_TOKEN &&
      SMS_API_LOGIN_URL &&
      'Set either SMS_API_TOKEN or SMS_API_LOGIN_URL, not both.',
    variables.SMS_API_TOKEN_HEADER &&
      !(SMS_API_TOKEN ?? SMS_API_LOGIN_URL) &&
      'SMS_API_TOKEN_HEADER needs SMS_API_TOKEN or SMS_API_LOGIN_URL.',
    ...given.flatMap((name) =>
      (NEEDS[name] ?? []).map((other) => !variables[other] && `${name} needs ${other}.`),
    ),
    ...problemsOfBody(variables, 'SMS_API_BODY', MESSAGE_NAMES, ['phone', 'text']),
    ...problemsOfBody(variables, 'SMS_API_LOGIN_BODY', ACCOUNT_NAMES, ['password']),
    ...problemsOfReports(variables),
  ];
}

export function readSmsApi(variables) {
  if (!variables.SMS_API_URL) return null;
  return {
    url: variables.SMS_API_URL,
    body: variables.SMS_API_BODY,
    success: variables.SMS_API_SUCCESS,
    user: variables.SMS_API_USER,
    password: variables.SMS_API_PASSWORD,
    token: variables.SMS_API_TOKEN?.replace(/^Bearer +/i, ''),
    tokenHeader: variables.SMS_API_TOKEN_HEADER,
    loginUrl: variables.SMS_API_LOGIN_URL,
    loginBody: variables.SMS_API_LOGIN_BODY,
    reports: variables.SMS_REPORT_DELIVERED && {
      delivered: wordsOf(variables.SMS_REPORT_DELIVERED),
      failed: wordsOf(variables.SMS_REPORT_FAILED),
      field: variables.SMS_REPORT_FIELD ?? 'status',
      secret: variables.SMS_REPORT_SECRET,
    },
  };
}
