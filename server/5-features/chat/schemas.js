import { MAX_LENGTH } from '../../../rules/limits.js';
import { QUICK_REPLIES } from '../../../rules/vocabulary.js';
import {
  between,
  boolean,
  coordinates,
  filledText,
  id,
  integer,
  nullable,
  number,
  object,
  oneOf,
  string,
  time,
} from '../../1-platform/schemas.js';

const type = oneOf(['text', 'location']);
const quickReply = nullable(oneOf([...new Set(Object.values(QUICK_REPLIES).flat())]));

export const outgoingMessage = {
  ...object(
    { orderId: id, type },
    {
      clientId: filledText(100),
      driverId: nullable(id),
      text: filledText(MAX_LENGTH.chatText),
      quickReply,
      ...coordinates,
      accuracy: nullable(between(number, 0, 20_000_000)),
      ageMs: between(number, 0, 1e12),
      pinned: boolean,
    },
  ),
  if: { properties: { type: { const: 'location' } } },
  then: { required: ['lat', 'lng'] },
  else: { required: ['text'] },
};

export const chatMessage = object({
  id: string,
  orderId: string,
  seq: integer,
  senderId: string,
  clientId: nullable(string),
  type,
  text: nullable(string),
  quickReply,
  lat: nullable(number),
  lng: nullable(number),
  accuracy: nullable(number),
  label: nullable(string),
  pinned: boolean,
  takenAt: nullable(time),
  sentAt: time,
});
