import { STATUSES } from '../../rules/order-states';
import { choose, closeDialog, useDialog } from './dialog';
import { useOrderStore } from './order';
import { hasPassed, matterOf, MATTERS } from './orderMatters';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);

const ORDER = {
  id: 'o1',
  driverId: 'd1',
  destination: { label: 'Station' },
  stops: [{ label: 'Bank' }],
  stopsVisited: 0,
  fareEstimate: 12_000,
  payment: 'cash',
};
const CHANGES = {
  driverId: 'd2',
  destination: { label: 'Airport' },
  stops: [],
  stopsVisited: 1,
  fareEstimate: 9000,
  payment: 'bonuses',
};

/** For each matter: the states in which it lasts, and the changes that end it within a state. */
const EXPECTED = {
  editRoute: ['searching assigned arrived in_progress', ''],
  editWishes: ['searching assigned', ''],
  editPickupNote: ['searching assigned arrived', ''],
  giveUpDriver: ['searching assigned', 'driverId'],
  cancel: ['searching assigned arrived', ''],
  contact: ['assigned arrived in_progress', 'driverId'],
  notInCar: ['in_progress', ''],
  backOut: ['assigned arrived', ''],
  noShow: ['arrived', ''],
  arrive: ['assigned', ''],
  skipStop: ['in_progress', 'stops stopsVisited'],
  finish: ['in_progress', 'destination stops fareEstimate'],
};

test.each(Object.keys(MATTERS))('%s passes with exactly the changes that end it', (name) => {
  const [states, facts] = EXPECTED[name];
  const order = { ...ORDER, status: states.split(' ')[0] };
  const passesWith = (change) => hasPassed(matterOf(order, name), { ...order, ...change });

  expect(STATUSES.filter((status) => !passesWith({ status })).join(' ')).toBe(states);
  const ending = Object.keys(CHANGES).filter((fact) => passesWith({ [fact]: CHANGES[fact] }));
  expect(ending.join(' ')).toBe(facts);
  expect(passesWith({ id: 'o2' })).toBe(true);
  expect(hasPassed(matterOf(order, name), null)).toBe(true);
});

test('a question that comes after its matter has passed is not shown', async () => {
  const order = { ...ORDER, status: 'assigned' };
  const question = { title: 'Far from the pickup', matter: matterOf(order, 'arrive') };
  useOrderStore.setState({ order });
  choose(question);
  expect(useDialog.getState().dialog.title).toBe(question.title);
  closeDialog();

  useOrderStore.setState({ order: { ...order, status: 'cancelled' } });
  await expect(choose(question)).resolves.toBeUndefined();
  expect(useDialog.getState().dialog).toBeNull();
});
