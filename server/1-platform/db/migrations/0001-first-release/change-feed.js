// Triggers note each change here, whoever makes it, and every server process follows the notes.

const POSTGRES_ONLY = [
  `alter table changes add column xid xid8 not null default pg_current_xact_id()`,
  `create index changes_by_transaction on changes (xid)`,
  `create table socket_io_attachments (
    id bigserial unique,
    created_at timestamptz default now(),
    payload bytea
  )`,
];

// A status set by hand leaves the revision as it was. A null tells servers to reread regardless.
const NEW_REVISION = 'nullif(new.revision, old.revision)';

/** Table, event, topic, the changed thing's id, and its revision if it has one. */
const WATCHED = [
  ['users', 'update', 'user', 'new.id'],
  ['sessions', 'delete', 'user', 'old.user_id'],
  ['drivers', 'insert', 'driver', 'new.user_id'],
  ['drivers', 'update', 'driver', 'new.user_id'],
  ['drivers', 'delete', 'driver', 'old.user_id'],
  ['tariffs', 'insert', 'tariff', 'new.code'],
  ['tariffs', 'update', 'tariff', 'new.code'],
  ['tariffs', 'delete', 'tariff', 'old.code'],
  ['bonus_entries', 'insert', 'bonus', 'new.id'],
  ['chat_messages', 'insert', 'chat', 'new.id'],
  ['orders', 'update of status, revision', 'order', 'new.id', NEW_REVISION],
];

const note = (topic, id, revision = 'null') =>
  `insert into changes (topic, id, revision) values ('${topic}', ${id}, ${revision})`;

export const changeFeed = ({ serialKey, time, now, trigger }, dialect) => [
  `create table changes (
    seq ${serialKey},
    topic text not null,
    id text not null,
    revision integer,
    created_at ${time} not null default ${now}
  )`,
  `create index changes_by_time on changes (created_at)`,
  ...(dialect === 'postgres' ? POSTGRES_ONLY : []),
  ...WATCHED.flatMap(([table, event, ...noted]) =>
    trigger(`note_${table}_${event.split(' ')[0]}`, `after ${event}`, table, note(...noted)),
  ),
  ...trigger(
    'note_orders_insert',
    'after insert',
    'orders',
    note('order', 'new.id', 'new.revision'),
    'new.ended_at is null',
  ),
];
