// What a phone plays and shows while its user is not looking.
import assert from 'node:assert/strict';
import { samplesOf, SOUNDS } from '../../rules/sounds.js';
import { eventually } from './eventually.js';

const SOUND_BY_LENGTH = new Map(SOUNDS.map((sound) => [samplesOf(sound).length, sound]));

/** Runs in the page. Notes each sound, and measures the signal that really comes out of it. */
function attachMeter() {
  const sounds = (window.sounds = []);
  const { start } = AudioBufferSourceNode.prototype;
  AudioBufferSourceNode.prototype.start = function () {
    const sound = { length: this.buffer.length, hidden: document.hidden, playing: true, peak: 0 };
    const meter = this.context.createScriptProcessor(4096, 1, 1);
    meter.onaudioprocess = ({ inputBuffer }) => {
      sound.peak = Math.max(sound.peak, ...inputBuffer.getChannelData(0));
    };
    this.connect(meter).connect(this.context.destination);
    this.addEventListener('ended', () => (sound.playing = false));
    sounds.push(sound);
    start.call(this);
  };
}

/** Runs in the page. Chromium forgets a notification if they are listed while it is being shown. */
function noteShowing() {
  const { showNotification } = ServiceWorkerRegistration.prototype;
  ServiceWorkerRegistration.prototype.showNotification = function (...call) {
    return (window.showing = showNotification.apply(this, call));
  };
}

export async function listenTo({ page, complaints }) {
  // The meter's node is the only kind that a hidden page does not slow down, and it is deprecated.
  page.on('console', () => {
    if (/ScriptProcessorNode/.test(complaints.found.at(-1))) complaints.found.pop();
  });
  await page.evaluate(attachMeter);
  await page.evaluate(noteShowing);
  const sounds = async () =>
    (await page.evaluate(() => window.sounds)).map(({ length, ...sound }) => ({
      name: SOUND_BY_LENGTH.get(length),
      ...sound,
    }));
  return {
    /** Waits until exactly these sounds have come out so far. Gives the last of them. */
    hears: (...names) =>
      eventually(async () => {
        const heard = (await sounds()).filter(({ peak }) => peak > 0.1);
        assert.deepEqual(
          heard.map(({ name }) => name),
          names,
        );
        return heard.at(-1);
      }),
    fallsSilent: () =>
      eventually(async () => assert.ok(!(await sounds()).some(({ playing }) => playing))),
  };
}

/** The texts of the notifications on a phone that is listened to. */
export const notificationsOn = ({ page }) =>
  page.evaluate(async () => {
    await window.showing;
    const shown = await (await navigator.serviceWorker.ready).getNotifications();
    return shown.map(({ body }) => body);
  });

/** Minimises the window, so that the page is really hidden. Gives the function that shows it again. */
export async function hide({ page }) {
  // Playwright makes every page seem focused and visible. Only its own session can undo that.
  const session = page._connection.toImpl(page).delegate._mainFrameSession._client;
  const { windowId } = await session.send('Browser.getWindowForTarget');
  async function setHidden(hidden) {
    const bounds = { windowState: hidden ? 'minimized' : 'normal' };
    await session.send('Browser.setWindowBounds', { windowId, bounds });
    await session.send('Emulation.setFocusEmulationEnabled', { enabled: !hidden });
    await eventually(async () => assert.equal(await page.evaluate(() => document.hidden), hidden));
  }
  await setHidden(true);
  return () => setHidden(false);
}
