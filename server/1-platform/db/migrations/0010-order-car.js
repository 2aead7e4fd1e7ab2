const COLUMNS = ['car', 'plate', 'colour'];

const ofDriver = (column) =>
  `driver_${column} = (select ${column} from drivers where user_id = orders.driver_id)`;

const statements = () => [
  ...COLUMNS.map((column) => `alter table orders add column driver_${column} text`),
  // The driver's present car is all that is known about earlier rides.
  `update orders set ${COLUMNS.map(ofDriver).join(', ')} where driver_id is not null`,
];

export const orderCar = { statements };
