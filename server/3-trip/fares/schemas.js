import { PRICE_NAMES } from '../../../rules/fare.js';
import {
  arrayOf,
  boolean,
  integer,
  nullable,
  number,
  object,
  string,
  tariff,
  wholeNumbers,
} from '../../1-platform/schemas.js';

export const prices = object({ code: tariff, ...wholeNumbers(...PRICE_NAMES) });

export const breakdown = object(
  wholeNumbers('base', 'distance', 'time', 'stops', 'minimum', 'rounding'),
);

export const route = { ...nullable(string), description: 'An encoded polyline, precision 5' };

export const quote = object(
  {
    distanceKm: number,
    durationMin: integer,
    route,
    cars: arrayOf(object({ lat: number, lng: number }), { description: 'Blurred to a 200 m grid' }),
    tariffs: arrayOf(
      object(
        {
          code: tariff,
          fare: integer,
          breakdown,
          etaMin: nullable(integer),
          busy: { ...boolean, description: 'Cars are working, but none can come now' },
          bonusApplied: integer,
        },
        {
          keepsDriver: {
            ...boolean,
            description: "In an edit: the order's driver has this tariff",
          },
        },
      ),
    ),
  },
  { positionUnknown: { ...boolean, description: "An edit was priced without the car's position" } },
);
