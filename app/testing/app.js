// Runs the real app against the real server.
import { format } from 'node:util';
import { render } from '@testing-library/react-native';
import { phone } from './native/phone';
import { startServer } from './server';

/** Loaded once. Everything else is loaded anew at each launch, as on a phone. */
const LIBRARIES = [
  '@expo/vector-icons/Ionicons',
  '@react-navigation/bottom-tabs',
  '@react-navigation/native',
  '@react-navigation/native-stack',
  '@shopify/flash-list',
  '@tanstack/react-query',
  'axios',
  'expo-status-bar',
  'intl-pluralrules',
  'lodash/debounce',
  'lodash/isEqual',
  'react',
  'react/jsx-runtime',
  'react-hook-form',
  'react-native',
  'react-native-safe-area-context',
  'socket.io-client',
  'yup',
];

/** The commands of server-process.mjs. */
export const server = {};

/** Gives each test a new phone, no free cars and a clock that it can move, and fails on a warning. */
export function setUpApp() {
  const starting = startServer();
  for (const name of LIBRARIES) {
    const library = require(name);
    jest.doMock(name, () => library);
  }
  let warnings;

  beforeAll(async () => {
    Object.assign(server, await starting);
    phone.serverUrl = await server.url();
    for (const level of ['warn', 'error']) {
      jest.spyOn(console, level).mockImplementation((...parts) => warnings.push(format(...parts)));
    }
  });
  afterAll(() => server.close());

  beforeEach(() => {
    Error.stackTraceLimit = 8; // React takes a stack trace for each element, and jest's are long.
    warnings = [];
    jest.clearAllMocks();
    jest.useFakeTimers({
      advanceTimers: 10,
      doNotFake: ['hrtime', 'nextTick', 'queueMicrotask', 'setImmediate'],
    });
    phone.reset();
  });
  afterEach(async () => {
    quit();
    await server.clearStreets();
    jest.useRealTimers();
    expect(warnings).toEqual([]);
  });
}

let running;

function quit() {
  running?.unmount();
  running = null;
}

/** Starts the app, or starts it again, signed in as `person` when one is given. */
export function launch(person) {
  quit();
  if (person) phone.keychain.set('token', person.token);
  jest.isolateModules(() => {
    const App = require('../App').default;
    running = <App />;
  });
  running = render(running);
}
