// Firefox and WebKitGTK through their WebDriver servers. Playwright drives only its own builds of them.
import { freePort, launch, scratchDir, waitFor } from '../../system-tests/services/processes.js';

/** Runs in the page. WebKitGTK takes positions only from a desktop service, so this stands in. */
function standAt({ lat, lng }) {
  const coords = { latitude: lat, longitude: lng, accuracy: 10, heading: null, speed: null };
  navigator.geolocation.getCurrentPosition = (found) => found({ coords, timestamp: Date.now() });
}

const firefoxAt = (location) => ({
  prefs: {
    'geo.provider.network.url': `data:application/json,${JSON.stringify({ location, accuracy: 10 })}`,
    'geo.provider.use_geoclue': false,
    'geo.prompt.testing': true,
    'geo.prompt.testing.allow': true,
    // Firefox calls its maker's servers by itself. This keeps those calls on the machine.
    'network.dns.forceResolve': '127.0.0.1',
  },
});

export const BROWSERS = {
  Firefox: {
    driver: 'geckodriver',
    capabilities: (at) => ({ 'moz:firefoxOptions': firefoxAt(at) }),
  },
  WebKit: { driver: 'WebKitWebDriver', capabilities: () => ({}), locate: standAt },
};

async function startDriver(command, t) {
  const display = launch('Xvfb', ['-displayfd', '1', '-nolisten', 'tcp'], {
    stopSignal: 'SIGTERM',
  });
  const [number] = await display.printed(/^\d+$/);
  const port = await freePort();
  const env = { PATH: process.env.PATH, HOME: scratchDir('browser'), DISPLAY: `:${number}` };
  const driver = launch(command, [`--port=${port}`], { env });
  let session = '/session';

  async function call(method, path, body) {
    const url = `http://127.0.0.1:${port}${path}`;
    const answer = await fetch(url, {
      method,
      headers: { 'content-type': 'application/json' },
      body: JSON.stringify(body),
    });
    const { value } = await answer.json();
    if (!answer.ok) throw new Error(`${value.error}: ${value.message}`);
    if (value?.sessionId) session += `/${value.sessionId}`;
    return value;
  }
  t.after(async () => {
    await call('DELETE', session).catch(() => {});
    await driver.stop();
    await display.stop();
  });
  await waitFor(command, () => call('GET', '/status'));
  return (path, body) => call(body ? 'POST' : 'GET', session + path, body);
}

/** A window of one of `BROWSERS` for the test `t`, on a display of its own. Its position is `at`. */
export async function openWindow(t, { driver, capabilities, locate }, { url, size, at }) {
  const send = await startDriver(driver, t);
  const act = (type, actions) => send('/actions', { actions: [{ id: type, type, actions }] });
  const run = (inPage, value = null) =>
    send('/execute/sync', { script: `return (${inPage})(arguments[0])`, args: [value] });

  await send('', { capabilities: { alwaysMatch: capabilities(at) } });
  await send('/window/rect', size);
  return {
    run,
    open: () => send('/url', { url }).then(() => locate && run(locate, at)),
    click: ({ x, y }) =>
      act('pointer', [
        { type: 'pointerMove', x: Math.round(x), y: Math.round(y) },
        { type: 'pointerDown', button: 0 },
        { type: 'pointerUp', button: 0 },
      ]),
    type: (text) =>
      act(
        'key',
        [...text].flatMap((value) => ['keyDown', 'keyUp'].map((type) => ({ type, value }))),
      ),
    picture: async () => Buffer.from(await send('/screenshot'), 'base64'),
  };
}
