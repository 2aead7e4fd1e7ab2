import {
  arrayOf,
  boolean,
  integer,
  nullable,
  number,
  object,
  oneOf,
  string,
  tariff,
  time,
} from '../../1-platform/schemas.js';

export const location = nullable(
  object({ lat: number, lng: number, heading: nullable(number), updatedAt: time }),
);

export const carCard = { car: string, plate: string, colour: string, ratingAvg: number };

export const driver = object({
  userId: string,
  ...carCard,
  ratingCount: integer,
  tariffs: arrayOf(tariff),
  approved: boolean,
  suspended: { ...boolean, description: 'The operator has taken the approval back' },
  suspensionReason: nullable(string),
  online: boolean,
  offlineReason: { ...nullable(string), description: 'missed_offers, backed_out or blocked' },
  lostTrip: {
    ...nullable(object({ orderId: string, reason: oneOf(['replaced', 'tariff_changed']) })),
    description: 'The order that its passenger last took from this driver, until the next accept',
  },
  location,
});
