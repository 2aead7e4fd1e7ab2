import { DIALECTS } from './dialects.js';

const statements = ({ serialKey, time, flag }) => [
  `alter table orders add column pickup_note text not null default ''`,
  `alter table orders add column skipped_stops text not null default '[]'`,
  `alter table orders add column ended_early_at text`,
  `alter table orders add column ${flag('rider_deleted')}`,
  `alter table orders add column pace text`,
  `alter table orders add column free_flow_seconds integer`,
  `alter table orders add column evidence text constraint evidence_is_known
     check (evidence in ('driven', 'unknown', 'contradicted'))`,
  // Earlier rides have no track, and were already counted as real.
  `update orders set evidence = 'driven' where status = 'completed'`,
  `create index orders_to_learn_from on orders (ended_at)
     where evidence = 'driven' and free_flow_seconds is not null`,

  `alter table driver_positions add column accuracy double precision not null default 0`,
  `alter table driver_positions add column ${flag('mock')}`,

  `create table track_pieces (
    seq ${serialKey},
    order_id text not null references orders (id),
    driver_id text not null,
    fixes text not null,
    created_at ${time} not null
  )`,
  `create index track_pieces_by_order on track_pieces (order_id, seq)`,
  `create index track_pieces_by_driver on track_pieces (driver_id)`,
];

export const tripTracks = {
  statements: (dialect) => statements(DIALECTS[dialect]),
  tables: ['track_pieces'],
  json: ['skippedStops', 'endedEarlyAt', 'pace'],
  booleans: ['mock', 'riderDeleted'],
};
