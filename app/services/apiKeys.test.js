import { useOrderStore } from '../stores/order';
import { useAccount } from '../stores/session';
import { addKey, confirmKey, KEY_HEADER } from './apiKeys';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);

function keyFor(url, data, method = 'post') {
  const request = { method, url, data, headers: {} };
  addKey(request);
  return request.headers[KEY_HEADER];
}

test('a write keeps its key until it succeeds, whatever fixes and quotes go between', () => {
  const key = keyFor('/templates', { name: 'Uy' });
  expect(key).toBeTruthy();
  for (const url of ['/quotes', '/orders/1/quote', '/driver/location', '/driver/track']) {
    expect(keyFor(url)).toBeUndefined();
  }
  expect(keyFor('/me', undefined, 'get')).toBeUndefined();
  expect(keyFor('/templates', { name: 'Uy' })).toBe(key);
  confirmKey({ headers: { [KEY_HEADER]: key } });
  expect(keyFor('/templates', { name: 'Uy' })).not.toBe(key);
});

test('a write that was undone, by the user or by the server, gets a new key', () => {
  const goOnline = () => keyFor('/driver/online', { online: true }, 'put');
  const first = goOnline();
  keyFor('/driver/online', { online: false }, 'put');
  const second = goOnline();
  for (const online of [true, false]) useAccount.setState({ user: { driver: { online } } });
  expect(new Set([first, second, goOnline()]).size).toBe(3);
});

test('the same trip, ordered after the first has been shown, is a new order', () => {
  const first = keyFor('/orders', { tariff: 'standard' });
  useOrderStore.setState({ order: { id: '1', status: 'searching' } });
  expect(keyFor('/orders', { tariff: 'standard' })).not.toBe(first);
});
