import { DIALECTS } from './dialects.js';

const statements = ({ time }) => [
  `create table answered_writes (
    fingerprint text primary key,
    user_id text,
    status integer not null,
    answer text,
    created_at ${time} not null
  )`,
  `create index answered_writes_by_user on answered_writes (user_id)`,
  `create index answered_writes_by_time on answered_writes (created_at)`,
];

// The rows last minutes, so a move to PostgreSQL leaves them behind.
export const answeredWrites = { statements: (dialect) => statements(DIALECTS[dialect]) };
