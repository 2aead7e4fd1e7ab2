import {
  arrayOf,
  boolean,
  integer,
  nullable,
  number,
  object,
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
  online: boolean,
  offlineReason: nullable(string),
  location,
});
