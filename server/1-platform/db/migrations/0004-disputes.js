import { DIALECTS } from './dialects.js';

const FOLLOWS_LEDGER = 'A balance follows its ledger: insert into bonus_entries instead.';
const USE_THE_COMMAND =
  'Setting a status would refund nothing: run the command close-order ID finish, or void.';
const PAID_IN_BONUSES = `status = 'completed' and bonus_applied > 0`;

const disputesAndHolds = ({ time }) => [
  `alter table orders add column dispute_status text constraint dispute_status_is_known
     check (dispute_status in ('open', 'upheld', 'rejected'))`,
  `alter table orders add column dispute_reason text`,
  `alter table users add column given_up_earnings bigint`,
  `create index orders_completed_by_driver on orders (driver_id, ended_at)
     where status = 'completed'`,
  `create index orders_paid_in_bonuses_by_passenger on orders (passenger_id, driver_id, id)
     where ${PAID_IN_BONUSES}`,

  // A released hold stays, as the record that its ride was looked at.
  `create table holds (
    order_id text primary key references orders (id),
    driver_id text not null references users,
    reason text not null,
    held_until ${time},
    released_at ${time}
  )`,
  `create index open_holds_by_driver on holds (driver_id) where released_at is null`,
  `create index open_holds_by_deadline on holds (held_until) where released_at is null`,
];

const referrals = ({ time, money }) => [
  `alter table users add column referred_at ${time}`,
  `create table ridden_phones (phone_hash text primary key)`,

  // The amounts are what each side has had from this referral, less what a void took back.
  `create table referral_credits (
    invitee_id text primary key references users,
    inviter_id text not null,
    order_id text not null unique references orders (id),
    ${money('invitee_amount')},
    ${money('inviter_amount')},
    credited_at ${time} not null
  )`,
  `create index referral_credits_by_inviter on referral_credits (inviter_id)`,
  `create index referral_credits_by_time on referral_credits (credited_at)`,
  // A ride whose status was set by hand has no end, and earned nothing.
  `insert into referral_credits
     select invitee.id, inviter.id, orders.id, 10000,
       case when inviter.deleted_at < orders.ended_at then 0 else 10000 end, orders.ended_at
     from users invitee
     join users inviter on inviter.id = invitee.referred_by
     join orders on orders.seq = (select min(seq) from orders
       where passenger_id = invitee.id and status = 'completed' and ended_at is not null)
     where not invitee.referral_pending`,
];

const A_MONTH_AGO = {
  sqlite: `strftime('%Y-%m-%dT%H:%M:%fZ', 'now', '-30 days')`,
  postgres: `now() - interval '30 days'`,
};

const views = (words, dialect) => [
  `create view driver_accounts as
   select accounts.*, earned - held - paid - commission as owed
   from (
     select id as user_id, name, phone,
       (select coalesce(sum(bonus_applied), 0) from orders
         where driver_id = users.id and ${PAID_IN_BONUSES}) as earned,
       (select coalesce(sum(bonus_applied), 0) from holds join orders on orders.id = order_id
         where holds.driver_id = users.id and released_at is null) as held,
       (select coalesce(sum(amount), 0) from driver_payouts where driver_id = users.id) as paid,
       0 as commission
     from users
     where given_up_earnings is null and (
       exists (select 1 from drivers where user_id = users.id)
       or exists (select 1 from orders where driver_id = users.id and ${PAID_IN_BONUSES})
       or exists (select 1 from driver_payouts where driver_id = users.id))
   ) as accounts`,

  `create view rides_to_decide as
   select orders.id as order_id, ended_at, reason, held_until, bonus_applied as held, evidence,
     dispute_status, dispute_reason, holds.driver_id, driver.name as driver_name,
     driver.phone as driver_phone, passenger.phone as passenger_phone,
     inviter.phone as inviter_phone
   from holds
   join orders on orders.id = order_id
   join users driver on driver.id = holds.driver_id
   join users passenger on passenger.id = passenger_id
   left join users inviter on inviter.id = passenger.referred_by
   where released_at is null`,

  `create view busy_inviters as
   select users.id as user_id, name, phone, count(*) as credits, bonus_balance
   from referral_credits join users on users.id = inviter_id
   where inviter_amount > 0 and credited_at > ${A_MONTH_AGO[dialect]}
   group by users.id
   having count(*) > 20`,
];

/** Table, event, topic, the user who must be told, and when. */
const WATCHED = [
  ['holds', 'insert', 'earnings', 'new.driver_id'],
  ['holds', 'update', 'earnings', 'new.driver_id'],
  ['driver_payouts', 'insert', 'earnings', 'new.driver_id'],
  ['driver_payouts', 'update', 'earnings', 'new.driver_id'],
  ['driver_payouts', 'delete', 'earnings', 'old.driver_id'],
  [
    'orders',
    'update of status',
    'earnings',
    'new.driver_id',
    `'completed' in (old.status, new.status) and new.driver_id is not null`,
  ],
  [
    'users',
    'update of referred_by, referral_pending, name',
    'friends',
    'new.referred_by',
    'new.referred_by is not null',
  ],
];

const triggers = ({ trigger, refuse }) => [
  // The server counts each of its writes in `revision`.
  ...trigger(
    'no_status_by_hand',
    'before update of status',
    'orders',
    refuse(USE_THE_COMMAND),
    'new.status <> old.status and new.revision = old.revision',
  ),
  ...WATCHED.flatMap(([table, event, topic, userId, when]) =>
    trigger(
      `note_${topic}_${table}_${event.split(' ')[0]}`,
      `after ${event}`,
      table,
      `insert into changes (topic, id) values ('${topic}', ${userId})`,
      when,
    ),
  ),
];

/**
 * A SQLite trigger cannot tell who set a balance. So a balance remembers the last entry that it
 * includes, and may move only by the amount of a later one. That is one lookup, however long the ledger.
 */
const sqliteBalanceGuard = ({ trigger, refuse }) => [
  `alter table users add column last_entry_seq integer not null default 0`,
  `update users set last_entry_seq = (select max(seq) from bonus_entries where user_id = users.id)
     where id in (select user_id from bonus_entries)`,
  `drop trigger add_entry_to_balance`,
  `drop trigger no_balance_update`,
  ...trigger(
    'add_entry_to_balance',
    'after insert',
    'bonus_entries',
    `update users set bonus_balance = bonus_balance + new.amount, last_entry_seq = new.seq
       where id = new.user_id`,
  ),
  ...trigger(
    'no_balance_update',
    'before update of bonus_balance, last_entry_seq',
    'users',
    refuse(FOLLOWS_LEDGER),
    `new.bonus_balance - old.bonus_balance is not
       case when new.last_entry_seq = old.last_entry_seq then 0 else
         (select amount from bonus_entries
           where seq = new.last_entry_seq and seq > old.last_entry_seq and user_id = new.id)
       end`,
  ),
];

export const disputes = {
  statements: (dialect) => [
    ...[disputesAndHolds, referrals, views, triggers].flatMap((part) =>
      part(DIALECTS[dialect], dialect),
    ),
    ...(dialect === 'sqlite' ? sqliteBalanceGuard(DIALECTS.sqlite) : []),
  ],
  tables: ['holds', 'ridden_phones', 'referral_credits'],
};
