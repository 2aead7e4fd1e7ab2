import { CAR, newPhone } from './index.js';

/** A valid value for any field that some route or event takes. */
function sampleValues(server, ids) {
  const { pickup, destination, tariff, payment } = server.orderRequest();
  const { lat, lng } = pickup;
  const wishes = { pet: true, comment: 'Gate 2' };
  const forOther = { name: 'Oyim', phone: newPhone() };
  return {
    ...{ pickup, destination, stops: [destination], tariff, payment, wishes, forOther, lat, lng },
    ...{ ...CAR, online: true, heading: 90, accuracy: 5, phone: newPhone(), code: '123456' },
    ...{ q: 'bozor', type: 'text', text: 'Salom', stars: 5, reactions: ['polite'], review: 'Ok' },
    ...{ tariffs: [tariff], amount: '7 000', base: 1, perKm: 1, perMin: 1, minFare: 1, perStop: 1 },
    ...{ firmName: 'Chaqqon', blocked: true, helpId: 1, placeId: 1, userId: ids.driverId },
    ...{ z: 3, x: 1, y: 1, token: 'unknown', status: '1', ...ids },
  };
}

/** Where a route means something else by a field's name. */
const OWN_SAMPLES = {
  '/desk/passengers': { q: '0001' },
  '/desk/orders/{id}/close': { status: 'assigned' },
};

const schemaOfParameters = (parameters = []) => ({
  properties: Object.fromEntries(parameters.map(({ name, schema }) => [name, schema])),
});

const PLAINEST = { integer: 0, number: 0, boolean: false, string: 'a', array: [] };

/** A required field with no sample gets the plainest value that its schema allows. */
const sampleOf = ({ properties, required = [] }, values) =>
  Object.fromEntries(
    Object.entries(properties).map(([name, field]) => {
      const plainest = field.enum?.[0] ?? field.minimum ?? PLAINEST[field.type];
      return [name, values[name] ?? (required.includes(name) ? plainest : undefined)];
    }),
  );

function routeEntry(path, method, operation, values) {
  const body = operation.requestBody?.content['application/json'].schema;
  const query = schemaOfParameters(operation.parameters?.filter((at) => at.in === 'query'));
  const id = path.startsWith('/templates') ? values.templateId : values.orderId;
  const url = path.replace(/\{(\w+)\}/g, (_, name) => (name === 'id' ? id : values[name]));
  return {
    name: `${method.toUpperCase()} ${path}`,
    access: operation['x-access'],
    input: sampleOf(body ?? query, { ...values, ...OWN_SAMPLES[path] }),
    call(client, input, headers) {
      if (body) return client.outcome(method, url, JSON.stringify(input), headers);
      const given = Object.entries(input ?? {}).filter(([, value]) => value !== undefined);
      const asText = ([name, value]) => [name, value?.trim ? value : JSON.stringify(value)];
      return client.outcome(
        method,
        `${url}?${new URLSearchParams(given.map(asText))}`,
        undefined,
        headers,
      );
    },
  };
}

/**
 * Every route and event, read from the OpenAPI document, each with a valid `input` and a
 * `call(client, input)` that gives `ok` or the refusal's code.
 */
export async function entryPoints(server, ids) {
  const document = await server.guest.get('/openapi.json');
  const values = sampleValues(server, ids);
  const routes = Object.entries(document.paths).flatMap(([path, operations]) =>
    Object.entries(operations).map((entry) => routeEntry(path, ...entry, values)),
  );
  const events = Object.entries(document['x-socket-events']).map(([name, { access, payload }]) => ({
    name,
    access,
    isEvent: true,
    input: sampleOf(payload, values),
    async call(client, input) {
      const refusal = client.socket?.connected ? null : await client.connect().catch((e) => e);
      return refusal?.data?.code ?? (await client.emit(name, input)).code ?? 'ok';
    },
  }));
  return [...routes, ...events];
}
