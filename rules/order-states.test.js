import assert from 'node:assert/strict';
import { test } from 'node:test';
import { skippedAfterEdit } from './order-states.js';

const [bazaar, school, clinic] = [41.3, 41.31, 41.32].map((lat) => ({ lat, lng: 69.2 }));

test('a place that was skipped and passed can be added again as a new stop', () => {
  const order = { stops: [bazaar], stopsVisited: 1, skippedStops: [0] };
  assert.deepEqual(skippedAfterEdit(order, [bazaar, bazaar]), [0]);
});

test('a skipped stop ahead stays skipped when an edit moves it', () => {
  const order = { stops: [bazaar, school], stopsVisited: 0, skippedStops: [1] };
  assert.deepEqual(skippedAfterEdit(order, [bazaar, clinic, school]), [2]);
  assert.deepEqual(skippedAfterEdit(order, [bazaar]), []);
});

test('an order that a phone stored under 1.0.0 has no skipped stops', () => {
  assert.deepEqual(skippedAfterEdit({ stops: [bazaar], stopsVisited: 0 }, [bazaar]), []);
});
