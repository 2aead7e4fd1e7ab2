import { DIALECTS } from './dialects.js';

const statements = ({ serialKey, time, flag }) => [
  // SQLite has no hash function, so the server hashes the plain ids when it starts.
  `alter table sessions add column id_form text not null default 'plain'`,
  `alter table sessions add column replaces text`,
  `create index sessions_by_id_form on sessions (id_form)`,

  `alter table sign_in_codes add column fate text not null default 'unknown'`,
  `alter table sign_in_codes add column sms_id text`,
  `alter table sign_in_codes add column spare_hash text`,
  `alter table sign_in_codes add column address_hash text`,
  `alter table sign_in_codes add column ${flag('known_device')}`,
  `create index sign_in_codes_by_sms on sign_in_codes (sms_id)`,
  `create index sign_in_codes_by_fate on sign_in_codes (fate, created_at)`,

  `create table sign_in_guesses (
    seq ${serialKey},
    phone_hash text not null,
    address_hash text not null,
    ${flag('known_device')},
    code_seq bigint not null,
    created_at ${time} not null
  )`,
  `create index sign_in_guesses_by_phone on sign_in_guesses (phone_hash)`,
  `create index sign_in_guesses_by_time on sign_in_guesses (created_at)`,

  `create table sign_in_devices (
    user_id text not null references users,
    device_hash text not null,
    used_at ${time} not null,
    primary key (user_id, device_hash)
  )`,
];

export const signIn = {
  statements: (dialect) => statements(DIALECTS[dialect]),
  // Guesses are kept for only an hour.
  tables: ['sign_in_devices'],
  booleans: ['knownDevice'],
};
