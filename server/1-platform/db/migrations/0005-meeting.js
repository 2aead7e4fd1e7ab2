import { DIALECTS } from './dialects.js';

const statements = ({ time, flag }) => [
  // These three hold a value only while the order needs it.
  `alter table orders add column meeting_point text`,
  `alter table orders add column driver_phone text`,
  `alter table orders add column passenger_phone text`,

  `alter table users add column phone_to_drivers text not null default 'unasked'
     constraint phone_to_drivers_is_known
     check (phone_to_drivers in ('unasked', 'shown', 'hidden'))`,
  `alter table users add column phone_to_passengers text not null default 'except_lady'
     constraint phone_to_passengers_is_known
     check (phone_to_passengers in ('except_lady', 'shown', 'hidden'))`,

  `alter table chat_messages add column ${flag('seen')}`,
  `alter table sms_outbox add column ${flag('to_passenger')}`,

  `create table unseen_arrivals (
    order_id text primary key references orders (id),
    version integer not null,
    sms_due_at ${time}
  )`,
];

export const meeting = {
  statements: (dialect) => statements(DIALECTS[dialect]),
  tables: ['unseen_arrivals'],
  json: ['meetingPoint'],
  booleans: ['seen', 'toPassenger'],
};
