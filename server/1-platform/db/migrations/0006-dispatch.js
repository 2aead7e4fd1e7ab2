import { DIALECTS } from './dialects.js';

const statements = ({ time, flag, trigger }) => [
  `alter table orders add column declines text not null default '[]'`,
  `alter table orders add column favourite_drivers text not null default '[]'`,
  `alter table orders add column ${flag('was_offered')}`,

  `alter table drivers add column back_outs integer not null default 0`,
  `alter table drivers add column offline_until ${time}`,
  `alter table drivers add column lost_trip text`,

  `alter table users add column ${flag('blocked')}`,
  `create table blocked_phones (phone_hash text primary key)`,
  ...trigger(
    'blocked_driver_goes_offline',
    'after update of blocked',
    'users',
    `update drivers
       set online = false, offline_reason = case when new.blocked then 'blocked' end
       where user_id = new.id`,
    'new.blocked <> old.blocked',
  ),

  `create table cancel_streaks (
    user_id text primary key,
    cancel_times text not null,
    pause_minutes integer not null,
    paused_until ${time} not null
  )`,
];

export const dispatch = {
  statements: (dialect) => statements(DIALECTS[dialect]),
  tables: ['blocked_phones', 'cancel_streaks'],
  json: ['declines', 'favouriteDrivers', 'lostTrip', 'cancelTimes'],
  booleans: ['wasOffered', 'blocked'],
};
