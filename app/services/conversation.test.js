import axios from 'axios';
import range from 'lodash/range';
import { io } from 'socket.io-client';
import { createStore } from 'zustand/vanilla';
import { EMPTY_CHAT } from '../stores/chat';
import { eventually } from '../testing/eventually';
import { startFlakyProxy } from '../testing/flakyProxy';
import { startServer } from '../testing/server';
import { createConversation } from './conversation';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.setTimeout(90_000);

let server, passenger, driver, party;
const closers = [];

beforeAll(async () => (server = await startServer({ onDisk: true })));
afterAll(() => server.close());

beforeEach(async () => {
  passenger = await server.signIn();
  driver = await server.addDriver();
  const order = await server.ride(passenger, driver, { until: 'assigned' });
  party = { orderId: order.id, driverId: driver.id };
});
afterEach(async () => {
  closers.splice(0).forEach((close) => close());
  await server.clearStreets();
});

/** The app's chat with its own socket, and with waits short enough for a test. */
function openChat({ token }, url, stored = EMPTY_CHAT) {
  const store = createStore(() => EMPTY_CHAT);
  store.setState(stored);
  const chat = { store, arrivals: [], attempts: 0 };
  const fetchMessages = (orderId, params) =>
    axios
      .get(`${url}/orders/${orderId}/messages`, {
        params,
        headers: { Authorization: `Bearer ${token}` },
      })
      .then(
        ({ data }) => data,
        ({ response }) =>
          Promise.reject({ retryable: !response?.data?.code || response.status >= 500 }),
      );
  const conversation = createConversation({
    store,
    fetchMessages,
    onArrival: (messages) => chat.arrivals.push(...messages.map(({ id }) => id)),
    waits: { ackMs: 100, retryMs: 5 },
  });
  const socket = io(url, {
    transports: ['websocket'],
    forceNew: true,
    auth: { token },
    reconnectionDelay: 5,
    reconnectionDelayMax: 40,
  });
  socket.onAnyOutgoing(() => chat.attempts++);
  socket.on('connect', conversation.catchUp);
  const detach = conversation.attach(socket);
  conversation.open(party);

  /** Kills the app. Gives what it had stored. */
  function kill() {
    const json = JSON.stringify(store.getState());
    detach();
    socket.close();
    return JSON.parse(json);
  }
  closers.push(kill);
  return Object.assign(chat, conversation, { kill });
}

const holds = (chat, count) =>
  eventually(() => expect(chat.store.getState().messages.length >= count).toBe(true), 60_000);

/** Every fifth message is a location. Each carries its number. */
const numbered = (number) =>
  number % 5
    ? { type: 'text', text: String(number) }
    : { type: 'location', lat: 40.3, lng: 66.9, accuracy: number, takenAt: Date.now() };
const numbersFrom = (sender, messages) =>
  messages
    .filter(({ senderId }) => senderId === sender.id)
    .map(({ text, accuracy }) => Number(text ?? accuracy));

test('1,000 messages arrive once and in order through cuts, lost acks and restarts', async () => {
  const chances = { seed: 20_270_106, cutChance: 0.02, lostAckChance: 0.03 };
  const proxy = await startFlakyProxy(await server.url(), chances);
  closers.push(proxy.close);
  const fromPassenger = range(1, 701);
  const fromDriver = range(1, 301);
  const driverChat = openChat(driver, proxy.url);
  const firstRun = openChat(passenger, proxy.url);
  fromPassenger.forEach((number) => firstRun.send(numbered(number)));
  fromDriver.forEach((number) => driverChat.send(numbered(number)));

  // Not by polling, which on a busy machine can come after the last message has gone.
  const killed = new Promise((resolve) => {
    firstRun.store.subscribe(({ outbox }) => outbox.length <= 250 && resolve());
  }).then(firstRun.kill);
  await holds(driverChat, 300);
  await server.restart();
  const stored = await killed;
  const secondRun = openChat(passenger, proxy.url, stored);
  await Promise.all([holds(driverChat, 1000), holds(secondRun, 1000)]);

  const rows = await server.sql(
    `select * from chat_messages where order_id = '${party.orderId}' order by seq`,
  );
  expect(numbersFrom(passenger, rows)).toEqual(fromPassenger);
  expect(numbersFrom(driver, rows)).toEqual(fromDriver);
  const idsOf = (messages) => messages.map(({ id }) => id);
  for (const { store } of [driverChat, secondRun]) {
    expect(idsOf(store.getState().messages)).toEqual(idsOf(rows));
    expect(store.getState().outbox).toEqual([]);
  }
  expect(driverChat.arrivals.toSorted()).toEqual(idsOf(rows).sort());

  // The run was as bad as it was meant to be.
  expect(proxy.harm.cuts).toBeGreaterThan(20);
  expect(proxy.harm.lostAcks).toBeGreaterThan(5);
  expect(stored.outbox.length).toBeGreaterThan(0);
  expect(firstRun.attempts + secondRun.attempts + driverChat.attempts).toBeGreaterThan(1000);
});

test('a refused message stays with its reason, and does not hold up the next', async () => {
  const chat = openChat(passenger, await server.url());
  chat.send({ type: 'text', text: 'x'.repeat(1001) });
  chat.send({ type: 'text', text: '<b>Salom</b> 🚕' });
  await holds(chat, 1);
  expect(chat.store.getState()).toMatchObject({
    messages: [{ text: '<b>Salom</b> 🚕' }],
    outbox: [{ failure: expect.any(String) }],
  });
});
