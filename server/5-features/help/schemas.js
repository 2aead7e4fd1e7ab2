import { HELP_KINDS } from '../../../rules/desk.js';
import { nullable, object, oneOf, string, time } from '../../1-platform/schemas.js';

export const helpRequest = object({
  id: string,
  kind: oneOf(HELP_KINDS),
  text: string,
  createdAt: time,
  closedAt: nullable(time),
  answer: nullable(string),
});
