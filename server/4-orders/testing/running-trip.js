import { townFor } from '../../testing/index.js';

/** Landmarks of the sample town, in metres east and north of its centre. */
const LANDMARKS = {
  centre: [0, 0],
  botanicalPark: [-2500, 250],
  centralPark: [500, 750],
  station: [-600, -2055],
  clinic: [300, -1300],
  hospital: [1800, 700],
  airport: [3100, -3050],
  east: [2800, 0],
};

/** A passenger and a driver at the centre. `begin(stops, destination)` starts a trip between landmarks. */
export async function tripTownFor(t, options) {
  const town = await townFor(t, options);
  const { server, passenger, driver } = town;
  const at = (name) => server.placeAt(...LANDMARKS[name], name);
  const fareOf = async (stops, destination) => {
    const trip = { pickup: at('centre'), stops: stops.map(at), destination: at(destination) };
    return (await passenger.post('/quotes', trip)).tariffs[0].fare;
  };

  async function begin(stops, destination, changes) {
    await driver.moveTo(at('centre'));
    const trip = { stops: stops.map(at), destination: at(destination), ...changes };
    const order = await server.ride(passenger, driver, { until: 'in_progress', ...trip });
    const url = `/orders/${order.id}`;
    return {
      order,
      url,
      drive: (part) => server.drive(driver, order, part),
      read: () => passenger.get(url),
      edit: (edit) => passenger.patch(url, edit),
      finish: (body) => driver.post(`${url}/finish`, body),
    };
  }
  return { ...town, at, fareOf, begin };
}
