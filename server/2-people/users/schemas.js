import { ROLES, USER_LANGUAGES } from '../../../rules/vocabulary.js';
import {
  boolean,
  integer,
  nullable,
  object,
  oneOf,
  string,
  time,
} from '../../1-platform/schemas.js';
import { driver } from '../drivers/schemas.js';

export const user = object({
  id: string,
  phone: string,
  name: string,
  role: oneOf(ROLES),
  operator: { ...boolean, description: 'May use the desk' },
  language: oneOf(USER_LANGUAGES),
  referralCode: string,
  referredBy: nullable(string),
  bonusBalance: integer,
  createdAt: time,
  driver: nullable(driver),
});
