// What an operator does at the desk again and again.
import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { parse } from 'csv-parse/sync';
import { startOfWeek } from '../../rules/town-time.js';
import { DAY, HOUR } from '../../server/1-platform/clock.js';
import { eventually } from './eventually.js';

export const DESKTOP_SIZE = { width: 1280, height: 800 };

/** So that no day or week ends during a test. */
export const jumpToWednesdayNoon = ({ clock }) =>
  clock.jump(startOfWeek(clock.now()) + 9 * DAY + 12 * HOUR - clock.now());

/** A phone with only a token opens at the desk once it has stored the profile. */
export async function openDesk(open, operator, size) {
  const desk = await open(operator, { size });
  await eventually(async () => assert.match(await desk.stored(), /operator\W+true/));
  await desk.page.reload();
  return desk;
}

/** On a phone, most of the menu is in a sheet. */
export async function openMenuAt(desk, item) {
  await desk.id('menu-DeskNow').waitFor();
  if (!(await desk.id(`menu-${item}`).isVisible())) await desk.id('menu-more').click();
  await desk.id(`menu-${item}`).click();
}

/** `page` is Now, PhoneOrder, Drivers, Passengers, Decide, Money, Reports or Settings. */
export async function openPage(desk, page) {
  await openMenuAt(desk, `Desk${page}`);
  await desk.on(`Desk${page}`);
}

export async function openRow(desk, table, words, screen) {
  await desk.having(`${table}-row`, words).first().click();
  await desk.on(`Desk${screen}`);
}

/** Types `{ label: text }` into a form, and taps its button. */
export async function submit(desk, form, typed, button) {
  for (const [label, text] of Object.entries(typed)) {
    await desk.id(form).locator(desk.field(label)).fill(text);
  }
  await desk.id(form).locator(desk.button(button)).click();
}

/** Agrees to a form's question, and waits until the form has been saved. */
export async function agree(desk, form, button) {
  const answered = desk.page.waitForResponse(
    (answer) => answer.url().includes('/desk/') && answer.request().method() !== 'GET',
  );
  await desk.answer(button);
  await answered;
  await desk.id(form).locator('[aria-busy=true]').waitFor({ state: 'hidden' });
}

export async function submitAndAgree(desk, form, typed, button) {
  await submit(desk, form, typed, button);
  await agree(desk, form, button);
}

/** The file that a table's CSV button saves, as its `text` and its `rows`. */
export async function exported(desk, table, delimiter) {
  const download = desk.page.waitForEvent('download');
  await desk.id(table).locator(desk.button('desk.table.export')).click();
  const text = await readFile(await (await download).path(), 'utf8');
  return { text, rows: parse(text, { bom: true, columns: true, delimiter }) };
}
