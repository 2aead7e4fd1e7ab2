import { DIALECTS } from '../dialects.js';
import { changeFeed } from './change-feed.js';
import { money } from './money.js';
import { people } from './people.js';
import { rides } from './rides.js';

export const firstRelease = (dialect) =>
  [people, rides, money, changeFeed].flatMap((part) => part(DIALECTS[dialect], dialect));
