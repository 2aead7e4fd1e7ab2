import { DESK_ACTIONS } from '../../../rules/desk.js';
import { nullable, object, oneOf, string, time } from '../../1-platform/schemas.js';
import { person } from './people.js';
import { entriesIn, entryView } from './record.js';

const entry = object({
  id: string,
  at: time,
  operator: { ...nullable(person), description: 'Null for the command line' },
  action: oneOf(DESK_ACTIONS),
  orderId: nullable(string),
  person: nullable(person),
  note: nullable(string),
  details: { type: 'object', additionalProperties: true },
});

export function recordRoutes(desk, { database: { db } }) {
  desk.pages('/desk/log', {
    summary: 'Every change that an operator made, and every chat that one read',
    item: entry,
    rows: () => entriesIn(db),
    along: 'deskLog.seq',
    view: entryView,
  });
}
