// What a person does in a window from webdriver.js.
import assert from 'node:assert/strict';
import { mkdir, writeFile } from 'node:fs/promises';
import { eventually } from '../support/eventually.js';
import { patternFor } from '../support/texts.js';

const PICTURES = new URL('../screenshots/browsers/', import.meta.url);

/** Runs in the page. */
function collectErrors() {
  window.errors = [];
  const note = (...parts) => window.errors.push(parts.join(' '));
  console.error = note;
  addEventListener('error', ({ message }) => note(message));
  addEventListener('unhandledrejection', ({ reason }) => note(reason));
  addEventListener('securitypolicyviolation', ({ blockedURI }) => note('blocked', blockedURI));
}

/** Runs in the page. The middle of the first such element that a finger could reach, or null. */
function findOnScreen({ selector, pattern }) {
  for (const element of document.querySelectorAll(selector)) {
    const name = `${element.getAttribute('aria-label') ?? ''}\n${element.innerText}`;
    if (!new RegExp(pattern, 'm').test(name) || element.closest('[aria-disabled=true]')) continue;
    const { left, top, width, height } = element.getBoundingClientRect();
    const [x, y] = [left + width / 2, top + height / 2];
    if (element.contains(document.elementFromPoint(x, y))) return { x, y };
  }
  return null;
}

/** Runs in the page. */
const mapIsDrawn = () => {
  const tiles = [...document.querySelectorAll('img.leaflet-tile')];
  return tiles.length > 0 && tiles.every(({ naturalWidth }) => naturalWidth > 0);
};

/**
 * A person at a browser's `window`, who reads `language`. Their `target` is a test id or a selector,
 * and `words` are what `patternFor` takes.
 */
export function guestIn(window, language) {
  function find(target, pattern) {
    const selector = /^[\w-]+$/.test(target) ? `[data-testid="${target}"]` : target;
    let before;
    return eventually(async () => {
      const last = before;
      before = await window.run(findOnScreen, { selector, pattern });
      assert.ok(before, `No ${selector} has /${pattern}/`);
      assert.deepEqual(before, last, `${selector} is moving`);
      return before;
    });
  }
  const sees = (target, words = '') => find(target, patternFor(language, words));
  const tap = async (target, words) => window.click(await sees(target, words));

  return {
    sees,
    tap,
    press: async (words, values) =>
      window.click(
        await find('[role=button], [role=radio]', `^${patternFor(language, words, values)}$`),
      ),
    async fill(words, text) {
      await tap(':is(input, textarea)', words);
      await window.type(text);
    },
    async open() {
      await window.open();
      await window.run(collectErrors);
    },
    async goBack() {
      await eventually(async () => assert.ok(await window.run(() => history.state?.step)));
      await window.run(() => history.back());
    },
    seesMap: () => eventually(async () => assert.ok(await window.run(mapIsDrawn), 'No map')),
    hasWorker: () =>
      eventually(async () =>
        assert.ok(await window.run(() => Boolean(navigator.serviceWorker.controller))),
      ),
    errors: () => window.run(() => globalThis.errors),
    async picture(name) {
      await mkdir(PICTURES, { recursive: true });
      await writeFile(new URL(`${name}.png`, PICTURES), await window.picture());
    },
  };
}
