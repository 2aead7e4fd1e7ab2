import { existsSync } from 'node:fs';
import { isIP, isIPv6 } from 'node:net';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import envSchema from 'env-schema';
import { TOP_SPEED } from '../../rules/belief.js';
import { DESK_LENGTH } from '../../rules/desk.js';
import { parseFirmPhone } from '../../rules/phone.js';
import {
  problemsOfSmsApi,
  readSmsApi,
  SMS_API_FORMATS,
  SMS_API_VARIABLES,
} from './settings-sms.js';

export class SettingsError extends Error {}

const LOG_LEVELS = ['fatal', 'error', 'warn', 'info', 'debug', 'trace', 'silent'];
const NAMED_NETWORKS = ['loopback', 'linklocal', 'uniquelocal'];
const WILDCARD_HOSTS = ['0.0.0.0', '::'];

const text = (expected, rest) => ({ type: 'string', description: expected, ...rest });
const range = (type, minimum, maximum, byDefault) => ({
  type,
  minimum,
  maximum,
  default: byDefault,
  description: `${type === 'integer' ? 'a whole number' : 'a number'} from ${minimum} to ${maximum}`,
});

const ON_UNLESS_OFF = text('"on" or "off"', { enum: ['on', 'off'], default: 'on' });

const VARIABLES = {
  HOST: text('an address or a host name', { pattern: '^[\\w.:-]+$', default: '127.0.0.1' }),
  PORT: range('integer', 0, 65535, 3000),
  DATA_DIR: text('a folder', { default: 'data' }),
  REGION_DIR: text('a folder'),
  DATABASE_URL: text('a postgres:// URL', { pattern: '^postgres(ql)?://' }),
  JWT_SECRET: text('at least 16 characters long', { minLength: 16 }),
  FIRM_NAME: text(`at most ${DESK_LENGTH.firmName} characters long, so that it fits in an SMS`, {
    maxLength: DESK_LENGTH.firmName,
  }),
  FIRM_PHONE: text('+998 and 9 digits, or a short number of 3 to 5 digits', {
    format: 'firm-phone',
  }),
  SMS_GATEWAY_URL: text("Kannel's sendsms URL, with its username and password", {
    format: 'sendsms-url',
  }),
  ...SMS_API_VARIABLES,
  SMS_HOURLY_BUDGET: range('integer', 0, 1_000_000, 1000),
  ARRIVAL_SMS_TO_PASSENGER: ON_UNLESS_OFF,
  PUBLIC_URL: text('an http:// or https:// URL with no query', { format: 'base-url' }),
  TRUST_PROXY: text('"off", "true", or a list of addresses, networks and "loopback"', {
    format: 'proxies',
    default: 'off',
  }),
  OFFER_SECONDS: range('number', 0.1, 600, 15),
  SEARCH_SECONDS: range('number', 0.1, 3600, 300),
  RATE_LIMIT_FACTOR: range('number', 0.01, 1_000_000_000, 1),
  DURATION_FACTOR: range('number', 0.1, 10, 1),
  DRAW_TILES_AHEAD: ON_UNLESS_OFF,
  LOG_LEVEL: text(`one of ${LOG_LEVELS.join(', ')}`, { enum: LOG_LEVELS, default: 'info' }),
  METRICS_PORT: range('integer', 1, 65535),
  NODE_ENV: text('a name'),
};

const httpUrl = (value) => (/^https?:\/\//i.test(value) ? URL.parse(value) : null);
const listOf = (value) => value.split(/[\s,;]+/).filter(Boolean);
const SWITCHES = { off: false, false: false, true: true };

function isProxy(entry) {
  const [, address, bits] = /^(.*?)(?:\/([1-9]\d*))?$/.exec(entry);
  const fits = isIP(address) !== 0 && Number(bits ?? 0) <= (isIPv6(address) ? 128 : 32);
  return fits || NAMED_NETWORKS.includes(entry);
}

const FORMATS = {
  ...SMS_API_FORMATS,
  'firm-phone': (value) => parseFirmPhone(value) !== null,
  'base-url': (value) => httpUrl(value)?.search === '',
  proxies: (value) => Object.hasOwn(SWITCHES, value) || listOf(value).every(isProxy),
  'sendsms-url': (value) => {
    const query = httpUrl(value)?.searchParams ?? new Map();
    const hasAny = (...names) => names.some((name) => query.has(name));
    return hasAny('username', 'user') && hasAny('password', 'pass');
  },
};

function readVariables(env) {
  const given = Object.keys(VARIABLES)
    .map((name) => [name, String(env[name] ?? '').trim()])
    .filter(([, value]) => value !== '');
  try {
    return envSchema({
      schema: { type: 'object', properties: VARIABLES },
      data: Object.fromEntries(given),
      env: false,
      ajv: { customOptions: { formats: FORMATS, validateSchema: false } },
    });
  } catch ({ errors }) {
    // The values stay out of the message, since some of them are secrets.
    const names = new Set(errors.map(({ instancePath }) => instancePath.slice(1)));
    throw new SettingsError(
      [...names].map((name) => `${name} must be ${VARIABLES[name].description}.`).join('\n'),
    );
  }
}

export const urlOf = (host, port) => `http://${isIPv6(host) ? `[${host}]` : host}:${port}`;

/** Where a program on this machine reaches a server that listens on `host`. */
export const localUrlOf = (host, port) =>
  urlOf(WILDCARD_HOSTS.includes(host) ? '127.0.0.1' : host, port);

/** Where the operator's files lie inside the data folder. */
export const databaseFileIn = (dataDir) => path.join(dataDir, 'taxi.sqlite');
export const regionDirIn = (dataDir) => path.join(dataDir, 'region');

function refuse(problems) {
  const found = problems.filter(Boolean);
  if (found.length > 0) throw new SettingsError(found.join('\n'));
}

/**
 * `regionDir` is null when no region has been imported, and the sample town serves instead.
 * `smsGatewayUrl` is that of either kind of gateway, and `smsApi` describes the HTTPS kind.
 */
export function readSettings(env = process.env) {
  const variables = readVariables(env);
  refuse(problemsOfSmsApi(variables));
  const dataDir = path.resolve(variables.DATA_DIR);
  const importedDir = existsSync(regionDirIn(dataDir)) ? regionDirIn(dataDir) : null;
  return {
    host: variables.HOST,
    port: variables.PORT,
    dataDir,
    regionDir: variables.REGION_DIR ? path.resolve(variables.REGION_DIR) : importedDir,
    databaseUrl: variables.DATABASE_URL ?? null,
    jwtSecret: variables.JWT_SECRET ?? null,
    firmName: variables.FIRM_NAME?.replace(/\s+/g, ' ') ?? null,
    firmPhone: parseFirmPhone(variables.FIRM_PHONE ?? ''),
    smsGatewayUrl: variables.SMS_GATEWAY_URL ?? variables.SMS_API_URL ?? null,
    smsApi: readSmsApi(variables),
    smsHourlyBudget: variables.SMS_HOURLY_BUDGET,
    arrivalSmsToPassenger: variables.ARRIVAL_SMS_TO_PASSENGER === 'on',
    publicUrl:
      variables.PUBLIC_URL?.replace(/\/+$/, '') ?? localUrlOf(variables.HOST, variables.PORT),
    trustProxy: SWITCHES[variables.TRUST_PROXY] ?? listOf(variables.TRUST_PROXY),
    offerSeconds: variables.OFFER_SECONDS,
    searchSeconds: variables.SEARCH_SECONDS,
    rateLimitFactor: variables.RATE_LIMIT_FACTOR,
    durationFactor: variables.DURATION_FACTOR,
    drawTilesAhead: variables.DRAW_TILES_AHEAD === 'on',
    logLevel: variables.LOG_LEVEL,
    metricsPort: variables.METRICS_PORT ?? null,
    webDir: fileURLToPath(new URL('../../app/dist', import.meta.url)),
    topSpeed: TOP_SPEED,
    demo: false,
    production: variables.NODE_ENV === 'production',
  };
}

/** Refuses settings with which the service would start, but could not serve real people. */
export function assertFitToServe({ production, smsGatewayUrl, regionDir, publicUrl }) {
  refuse([
    production &&
      !smsGatewayUrl &&
      'SMS_API_URL or SMS_GATEWAY_URL must be set when NODE_ENV=production: nobody could sign in without SMS.',
    production &&
      !regionDir &&
      'NODE_ENV=production needs a real region: run the import command, or set REGION_DIR.',
    smsGatewayUrl &&
      publicUrl.endsWith(':0') &&
      'PUBLIC_URL must be set when PORT is 0, so that the SMS gateway can send its reports.',
  ]);
}
