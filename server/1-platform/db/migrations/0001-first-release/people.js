export const people = ({ serialKey, time, now, money, flag }) => [
  `create table secrets (name text primary key, value text not null)`,

  `create table users (
    id text primary key,
    phone text unique,
    name text not null default '',
    role text not null constraint role_is_passenger_or_driver check (role in ('passenger', 'driver')),
    language text not null constraint language_is_uz_or_ru check (language in ('uz', 'ru')),
    referral_code text unique,
    referred_by text,
    ${flag('referral_pending')},
    ${money('bonus_balance')} default 0 constraint balance_is_never_negative check (bonus_balance >= 0),
    created_at ${time} not null default ${now},
    deleted_at ${time}
  )`,
  `create index users_by_inviter on users (referred_by) where referred_by is not null`,

  `create table sessions (
    id text primary key,
    user_id text not null references users,
    expires_at ${time} not null
  )`,
  `create index sessions_by_user on sessions (user_id)`,
  `create index sessions_by_expiry on sessions (expires_at)`,

  `create table sign_in_codes (
    seq ${serialKey},
    phone_hash text not null,
    code_hash text not null,
    ${flag('new_phone')},
    ${flag('sent')},
    ${flag('used')},
    attempts integer not null default 0,
    created_at ${time} not null
  )`,
  `create index sign_in_codes_by_phone on sign_in_codes (phone_hash, seq)`,
  `create index sign_in_codes_by_time on sign_in_codes (created_at)`,

  `create table drivers (
    user_id text primary key references users,
    car text not null,
    plate text not null,
    colour text not null,
    tariffs text not null default '[]',
    ${flag('approved')},
    ${flag('online')},
    offline_reason text,
    missed_offers integer not null default 0,
    rating_avg double precision not null default 0,
    rating_count integer not null default 0
  )`,

  `create table driver_positions (
    driver_id text primary key,
    lat double precision not null,
    lng double precision not null,
    heading double precision,
    updated_at ${time} not null
  )`,

  `create table favourites (
    user_id text not null references users,
    driver_id text not null references drivers on delete cascade,
    added_at ${time} not null,
    primary key (user_id, driver_id)
  )`,
  `create index favourites_by_driver on favourites (driver_id)`,

  `create table templates (
    seq ${serialKey},
    id text not null unique,
    user_id text not null references users,
    name text not null,
    pickup text,
    destination text not null,
    stops text not null,
    tariff text not null,
    wishes text not null,
    payment text not null
  )`,
  `create index templates_by_user on templates (user_id, seq)`,
];
