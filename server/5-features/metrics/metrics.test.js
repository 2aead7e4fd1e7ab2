import assert from 'node:assert/strict';
import { test } from 'node:test';
import { buildServer } from '../../build-server.js';
import { townFor } from '../../testing/index.js';
import { serveMetrics } from './serve-metrics.js';

test('metrics count the service, name no person or place, and stay off the public port', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  await server.ride(passenger, driver, { until: 'assigned' });
  const { database, region, clock, sms: smsSender, settings } = server;
  const app = await buildServer({ database, region, clock, smsSender, settings });
  const { address, port } = (await serveMetrics(app, 0)).address();
  try {
    await app.inject('/places/reverse?lat=41.31117&lng=69.27977');
    await app.inject('/orders/secret-order');
    assert.equal((await app.inject('/metrics')).statusCode, 404);

    assert.equal(address, '127.0.0.1');
    const text = await (await fetch(`http://${address}:${port}/metrics`)).text();
    assert.match(text, /^taxi_orders_active 1$/m);
    assert.match(text, /^taxi_orders_searching 0$/m);
    assert.match(text, /^taxi_sign_in_sms_last_hour 2$/m);
    assert.match(text, /_count{method="GET",route="\/orders\/:id",status="401"} 1$/m);
    assert.doesNotMatch(text, /41\.31117|secret-order/);
  } finally {
    await app.close();
  }
});
