import { DIALECTS } from './dialects.js';

export const ORDERS_A_BLOCK = 5000;
const PAID_IN_BONUSES = `status = 'completed' and bonus_applied > 0`;

const operators = ({ serialKey, time, flag, trigger }) => [
  `alter table users add column ${flag('operator')}`,
  `create index operators on users (id) where operator`,
  `create index blocked_users on users (phone) where blocked`,
  ...trigger(
    'note_operator',
    'after update of operator',
    'users',
    `insert into changes (topic, id) values ('operator', new.id)`,
    'new.operator <> old.operator',
  ),

  // `order_id` has no reference, because a phone order is recorded just before it is inserted.
  `create table desk_log (
    seq ${serialKey},
    operator_id text references users,
    action text not null,
    order_id text,
    user_id text references users,
    note text,
    details text not null default '{}',
    created_at ${time} not null
  )`,
  `create index desk_log_by_order on desk_log (order_id) where order_id is not null`,
  `create index desk_log_by_user on desk_log (user_id) where user_id is not null`,
];

const phoneOrders = ({ flag }) => [
  `alter table users add column ${flag('never_signed_in')}`,
  `alter table orders add column placed_by text`,
  `create index unserved_phone_orders on orders (ended_at)
     where status = 'no_drivers' and placed_by is not null`,
  `alter table sms_outbox add column caller_news text`,
];

const suspensions = ({ trigger }) => [
  `alter table drivers add column suspension_reason text`,
  ...trigger(
    'approval_clears_reason',
    'after update of suspended',
    'drivers',
    'update drivers set suspension_reason = null where user_id = new.user_id',
    'not new.suspended and new.suspension_reason is not null',
  ),
];

const help = ({ serialKey, time }) => [
  `create table help_requests (
    seq ${serialKey},
    order_id text not null references orders (id),
    user_id text not null references users,
    kind text not null,
    text text not null,
    answer text,
    created_at ${time} not null,
    closed_at ${time}
  )`,
  `create index help_requests_by_order on help_requests (order_id)`,
  `create index help_requests_by_user on help_requests (user_id)`,
  `create index open_help_requests on help_requests (seq) where closed_at is null`,
];

const firm = ({ trigger }) => [
  `create table firm (
    id integer primary key constraint firm_has_one_row check (id = 1),
    name text constraint name_has_1_to_20_characters check (length(name) between 1 and 20),
    phone text,
    commission_percent double precision not null default 0
      constraint commission_is_a_number_from_0_to_100 check (commission_percent between 0 and 100)
  )`,
  `insert into firm (id) values (1)`,
  ...['insert', 'update', 'delete'].flatMap((event) =>
    trigger(
      `note_firm_${event}`,
      `after ${event}`,
      'firm',
      `insert into changes (topic, id) values ('firm', 'all')`,
    ),
  ),
];

/** Event, the row whose commission counts, and its sign. */
const COMMISSION_CHANGES = [
  ['insert', 'new', '+'],
  ['update of commission, driver_id', 'old', '-'],
  ['update of commission, driver_id', 'new', '+'],
  ['delete', 'old', '-'],
];

/** Nearly every ride has a commission, so each driver's sum is kept, and not added up for a balance. */
const commission = ({ money, trigger }) => [
  `alter table orders add column commission bigint not null default 0`,
  `create table commission_sums (driver_id text primary key, ${money('amount')})`,
  ...COMMISSION_CHANGES.flatMap(([event, row, sign]) =>
    trigger(
      `sum_${row}_commission_on_${event.split(' ')[0]}`,
      `after ${event}`,
      'orders',
      `insert into commission_sums values (${row}.driver_id, ${sign}${row}.commission)
         on conflict (driver_id) do update set amount = commission_sums.amount + excluded.amount`,
      `${row}.commission <> 0 and ${row}.driver_id is not null`,
    ),
  ),
  `create index driver_payouts_by_time on driver_payouts (created_at)`,
  `drop view driver_accounts`,
  // Without `group by`, SQLite would work out each sum twice.
  `create view driver_accounts as
   select accounts.*, earned - held - paid - commission as owed
   from (
     select id as user_id, name, phone,
       (select coalesce(sum(bonus_applied), 0) from orders
         where driver_id = users.id and ${PAID_IN_BONUSES}) as earned,
       (select coalesce(sum(bonus_applied), 0) from holds join orders on orders.id = order_id
         where holds.driver_id = users.id and released_at is null) as held,
       (select coalesce(sum(amount), 0) from driver_payouts where driver_id = users.id) as paid,
       (select coalesce(sum(amount), 0) from commission_sums where driver_id = users.id) as commission
     from users
     where given_up_earnings is null and (
       exists (select 1 from drivers where user_id = users.id)
       or exists (select 1 from orders where driver_id = users.id and ${PAID_IN_BONUSES})
       or exists (select 1 from commission_sums where driver_id = users.id and amount <> 0)
       or exists (select 1 from driver_payouts where driver_id = users.id))
     group by id
   ) as accounts`,
];

/** Only a change to an order that had ended can make a block's sums wrong, and that is rare. */
const orderSums = ({ trigger }) => [
  `create table order_sums (
    block integer primary key,
    revision integer not null,
    first_day text,
    last_day text,
    by_hour text,
    by_driver text
  )`,
  ...['update of status, driver_id, fare_final, commission, created_at', 'delete'].flatMap(
    (event) =>
      trigger(
        `outdate_sums_on_${event.split(' ')[0]}`,
        `after ${event}`,
        'orders',
        `insert into order_sums (block, revision) values (old.seq / ${ORDERS_A_BLOCK}, 1)
           on conflict (block) do update set revision = order_sums.revision + 1,
             first_day = null, last_day = null, by_hour = null, by_driver = null`,
        `old.status in ('completed', 'cancelled', 'no_drivers')`,
      ),
  ),
];

export const desk = {
  statements: (dialect) =>
    [operators, phoneOrders, suspensions, help, firm, commission, orderSums].flatMap((part) =>
      part(DIALECTS[dialect]),
    ),
  // Both tables of sums are made again from the orders.
  tables: ['desk_log', 'help_requests', 'firm'],
  json: ['details', 'byHour', 'byDriver'],
  booleans: ['operator', 'neverSignedIn'],
};
