const PRICES = ['base', 'per_km', 'per_min', 'min_fare', 'per_stop'];
const APPEND_ONLY = 'The bonus ledger is append-only: add a correcting entry instead.';
const FOLLOWS_LEDGER = 'A balance follows its ledger: insert into bonus_entries instead.';

const tables = ({ serialKey, time, now, randomId, money }) => [
  `create table tariffs (
    code text primary key constraint code_is_a_known_tariff
      check (code in ('standard', 'comfort', 'business', 'lady')),
    ${PRICES.map(
      (price) =>
        `${money(price)} constraint ${price}_is_0_to_1000000 check (${price} between 0 and 1000000)`,
    ).join(', ')}
  )`,
  `insert into tariffs (code, ${PRICES.join(', ')}) values
    ('standard', 5000, 1500, 200, 9000, 2000),
    ('comfort', 7000, 2000, 300, 12000, 2500),
    ('business', 12000, 3200, 500, 20000, 4000),
    ('lady', 6000, 1800, 250, 10000, 2000)`,

  `create table bonus_entries (
    seq ${serialKey},
    id text not null unique default ${randomId},
    user_id text not null references users,
    ${money('amount')} constraint amount_is_nonzero_and_at_most_a_billion
      check (amount <> 0 and abs(amount) <= 1000000000),
    reason text not null constraint reason_is_known
      check (reason in ('referral_inviter', 'referral_invitee', 'ride_payment', 'refund')),
    order_id text references orders (id),
    created_at ${time} not null default ${now}
  )`,
  `create index bonus_entries_by_user on bonus_entries (user_id, seq, amount)`,
  `create index bonus_entries_by_order on bonus_entries (order_id) where order_id is not null`,

  `create table credited_phones (phone_hash text primary key)`,

  `create table driver_payouts (
    seq ${serialKey},
    driver_id text not null references users,
    ${money('amount')},
    note text,
    created_at ${time} not null default ${now}
  )`,
  `create index driver_payouts_by_driver on driver_payouts (driver_id)`,
];

const ledgerGuards = ({ trigger, refuse }, dialect) => [
  ...trigger('no_ledger_update', 'before update', 'bonus_entries', refuse(APPEND_ONLY)),
  ...trigger('no_ledger_delete', 'before delete', 'bonus_entries', refuse(APPEND_ONLY)),
  ...trigger(
    'add_entry_to_balance',
    'after insert',
    'bonus_entries',
    'update users set bonus_balance = bonus_balance + new.amount where id = new.user_id',
  ),
  ...trigger(
    'no_opening_balance',
    'before insert',
    'users',
    refuse(FOLLOWS_LEDGER),
    'new.bonus_balance <> 0',
  ),
  ...trigger(
    'no_balance_update',
    'before update of bonus_balance',
    'users',
    refuse(FOLLOWS_LEDGER),
    // PostgreSQL runs row triggers after the whole statement, when the sum is already ahead.
    dialect === 'postgres'
      ? 'pg_trigger_depth() = 1 and new.bonus_balance <> old.bonus_balance'
      : `new.bonus_balance <>
          (select coalesce(sum(amount), 0) from bonus_entries where user_id = new.id)`,
  ),
];

const NO_TRUNCATE = `create trigger no_ledger_truncate before truncate on bonus_entries
  execute function no_ledger_delete()`;

export const money = (words, dialect) => [
  ...tables(words),
  ...ledgerGuards(words, dialect),
  ...(dialect === 'postgres' ? [NO_TRUNCATE] : []),
];
