// A user who taps whatever is on the screen, and leans towards what moves a ride on.
import { patternFor } from '../support/texts.js';

/** These would leave the app, the account or the language that the walk can read. */
const AVOIDED = [
  'profile.signOut',
  'profile.delete',
  'Switch to',
  'driver.navigator',
  'chat.openInNavigator',
  'chat.copyCoordinates',
  'contact.callNumber',
  'order.rider',
  'order.smsFailed',
  'bonuses.share',
  'bonuses.shareCard',
  'bonuses.copyCode',
  'Oʻzbekcha',
  'Русский',
];
const FAVOURED = {
  ids: /^(place|trip-destination|save-order|next-step|stop-done|tab-Home)$/,
  words: ['driver.accept', 'driver.goOnline', 'common.done', 'common.retry', 'rating.send'],
};
const FAVOUR = 8;
const TYPED = ['vokzal', 'bozor', 'Синие ворота', '933334455', ' ', 'Gʻafur 🙂'];

const anyOf = (words) => new RegExp(words.map((word) => patternFor('en', word)).join('|'));
const [avoided, favoured] = [AVOIDED, FAVOURED.words].map(anyOf);

/** Runs in the page. The controls that can be used now. A dialog or a sheet covers all others. */
function listControls() {
  const CONTROLS =
    'a, input, textarea, button, [role=button], [role=radio], [role=checkbox], [role=switch], [role=tab]';
  const layer = [...document.querySelectorAll('[aria-modal=true]')].at(-1) ?? document;
  window.controls = [...layer.querySelectorAll(CONTROLS)].filter(
    (control) =>
      control.checkVisibility() &&
      !control.matches(':disabled, [readonly], [aria-disabled=true], [aria-selected=true]') &&
      !control.closest('[aria-hidden=true], [data-testid=map]'),
  );
  return window.controls.map((control, index) => ({
    index,
    id: control.dataset.testid ?? '',
    name: (control.ariaLabel ?? control.textContent).trim(),
    isField: control.matches('textarea, input:not([type=checkbox])'),
  }));
}

/** Runs in the page. */
function bringIntoView(index) {
  const control = window.controls[index];
  control.scrollIntoView({ block: 'nearest', inline: 'nearest' });
  const { x, y, width, height } = control.getBoundingClientRect();
  return [x + width / 2, y + height / 2];
}

export const controlsOn = async ({ page }) =>
  (await page.evaluate(listControls)).filter(({ name }) => !avoided.test(name));

function weightOf({ id, name }) {
  if (id === 'order') return FAVOUR * FAVOUR;
  return FAVOURED.ids.test(id) || favoured.test(name) ? FAVOUR : 1;
}

/** Taps or types once, and says what it did. With `twice`, a second tap follows at the same spot. */
export async function useSomeControl(phone, controls, random, { twice }) {
  const { page } = phone;
  const tickets = controls.flatMap((control) => Array(weightOf(control)).fill(control));
  const { index, id, name, isField } = random.pick(tickets);
  const spot = await page.evaluate(bringIntoView, index);
  await page.mouse.click(...spot);
  if (isField) {
    await page.keyboard.press('ControlOrMeta+A');
    await page.keyboard.insertText(random.pick(TYPED));
  } else if (twice) {
    await page.waitForTimeout(random.pick([30, 250]));
    const target = await page.evaluate((point) => {
      const control = document.elementFromPoint(...point)?.closest('[role], button');
      return control?.ariaLabel ?? control?.textContent ?? '';
    }, spot);
    if (!avoided.test(target)) await page.mouse.click(...spot);
  }
  return `${twice ? 'double tap' : 'tap'} ${id || name.slice(0, 40)}`;
}
