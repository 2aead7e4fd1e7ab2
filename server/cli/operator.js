import { formatPhone, parsePhone } from '../../rules/phone.js';
import { systemClock } from '../1-platform/clock.js';
import { operatorsIn } from '../5-features/desk/operators.js';
import { createOrderSums } from '../5-features/desk/order-sums.js';
import { wireOperators } from '../wire.js';
import { withDatabase } from './database.js';

async function list({ db }) {
  const operators = await operatorsIn(db).select(['phone', 'name']).orderBy('phone').execute();
  const lines = operators.map(({ phone, name }) => `${formatPhone(phone)}  ${name}`.trim());
  console.log(lines.join('\n') || 'There is no operator yet. Give this command a phone.');
}

async function add(database, phone) {
  const setOperator = await wireOperators({ database, clock: systemClock });
  const isNew = await setOperator(phone, true);
  // With years of orders this takes seconds, which the first report would otherwise take.
  await createOrderSums({ database, clock: systemClock, report: console.error }).sumAhead();
  const state = isNew ? 'is now an operator' : 'is already an operator';
  console.log(`${formatPhone(phone)} ${state}. Sign in to the app with it to open the desk.`);
}

async function remove(database, phone) {
  const setOperator = await wireOperators({ database, clock: systemClock });
  // A mistyped phone must not look like a removal.
  if (!(await setOperator(phone, false))) {
    throw new Error(
      `${formatPhone(phone)} is not an operator. With no phone, this command lists them.`,
    );
  }
  console.log(`${formatPhone(phone)} is no longer an operator.`);
}

/** A phone that is typed with spaces and no quotes comes as several `words`. */
export default async function operatorCommand(settings, words, options) {
  if (words.length === 0 && !options.remove) return withDatabase(settings, list);
  const phone = parsePhone(words.join(' '));
  if (!phone) throw new Error(`"${words.join(' ')}" is not a phone such as +998901234567.`);
  return withDatabase(settings, (database) => (options.remove ? remove : add)(database, phone));
}
