import {
  integer,
  listOf,
  nullable,
  object,
  oneOf,
  string,
  wholeNumbers,
} from '../../1-platform/schemas.js';
import { noFigures, totalOf } from './order-sums.js';
import { days, requireDays } from './typed.js';

const twoDigits = (hour) => String(hour).padStart(2, '0');
const HOURS = Array.from({ length: 24 }, (_, hour) => twoDigits(hour));

const PERIODS = {
  day: { periodOf: (day) => day, listed: (sums) => [...sums.keys()].sort() },
  hour: { periodOf: (day, hour) => twoDigits(hour), listed: () => HOURS },
};

const figures = {
  ...wholeNumbers('orders', 'byPhone', 'unserved', 'cancelled'),
  waitSeconds: { ...nullable(integer), description: 'The mean, from the order to Arrived' },
  ...wholeNumbers('trips', 'takings', 'bonuses', 'commission'),
};

const withMeanWait = (row) => ({
  ...row,
  waitSeconds: row.waits > 0 ? Math.round(row.waitSeconds / row.waits) : null,
});

export function reportRoutes(desk, { clock, orderSums }) {
  desk.get('/desk/reports', {
    summary: 'Orders, waits and takings of these days, by day or by hour of the day',
    query: object({}, { ...days, by: oneOf(Object.keys(PERIODS)) }),
    gives: listOf(object({ period: string, ...figures }), { ...days, total: object(figures) }),
    async read({ query }) {
      const range = requireDays(query, clock);
      const { periodOf, listed } = PERIODS[query.by ?? 'day'];
      const sums = await orderSums.read('byHour', range, periodOf);
      const none = noFigures('byHour');
      const rows = listed(sums).map((period) => ({ period, ...(sums.get(period) ?? none) }));
      const total = withMeanWait(totalOf(rows, Object.keys(none)));
      return { ...range, items: rows.map(withMeanWait), total, next: null };
    },
  });
}
