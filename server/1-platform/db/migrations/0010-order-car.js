export const orderCar = { statements: () => [] };
