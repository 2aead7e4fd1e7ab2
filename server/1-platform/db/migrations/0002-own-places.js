import { DIALECTS } from './dialects.js';

const statements = ({ serialKey, trigger }) => [
  `create table places (
    seq ${serialKey},
    name text not null constraint name_has_1_to_100_characters
      check (length(trim(name)) between 1 and 100),
    other_names text constraint other_names_have_at_most_1000_characters
      check (length(other_names) <= 1000),
    lat double precision not null constraint lat_is_a_number_from_minus_90_to_90
      check (lat between -90 and 90),
    lng double precision not null constraint lng_is_a_number_from_minus_180_to_180
      check (lng between -180 and 180)
  )`,
  ...['insert', 'update', 'delete'].flatMap((event) =>
    trigger(
      `note_places_${event}`,
      `after ${event}`,
      'places',
      `insert into changes (topic, id) values ('places', 'all')`,
    ),
  ),

  // Only the day is kept, because an exact time could be matched with a person's order.
  `create table missed_searches (
    day text not null,
    query text not null,
    searches integer not null,
    primary key (day, query)
  )`,
];

export const ownPlaces = {
  statements: (dialect) => statements(DIALECTS[dialect]),
  tables: ['places', 'missed_searches'],
};
