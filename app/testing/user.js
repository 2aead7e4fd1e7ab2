// What a person does with the screen. Each step waits until it can be done.
import { fireEvent, screen } from '@testing-library/react-native';
import { DOUBLE_TAP_MS } from '../stores/taps';
import { eventually } from './eventually';

const wordsIn = (element) =>
  typeof element === 'string' ? element : element.children.map(wordsIn).join('');

// The library's getBy… would print the whole tree at each miss, which takes most of a test's time.
async function find(wanted, query) {
  try {
    return await eventually(() => query() ?? Promise.reject());
  } catch (error) {
    if (error) throw error; // As when the app has crashed.
    const words = screen.queryAllByText(/\w/).map(wordsIn).join(' | ');
    throw new Error(`Timed out waiting for ${wanted}. The screen says: ${words}`);
  }
}

const withId = (testID) => screen.queryAllByTestId(testID).at(-1);
const withLabel = (label) => screen.queryAllByLabelText(label).at(-1);
const withText = (text) => screen.queryAllByText(text).at(-1);

export const isShown = (testID) => Boolean(withId(testID));
export const byId = (testID) => find(testID, () => withId(testID));
export const byText = (text) => find(text, () => withText(text));
export const gone = (testID) => find(`${testID} to go`, () => (isShown(testID) ? null : true));

export const reads = (testID, text) =>
  find(`"${text}" in ${testID}`, () =>
    screen.queryAllByTestId(testID).find((element) => wordsIn(element).includes(text)),
  );

function isOff(element) {
  if (!element) return false;
  const { disabled, busy } = element.props.accessibilityState ?? {};
  return disabled || busy || isOff(element.parent);
}

/** Taps the topmost control with that test id, label or text, and never as half of a double tap. */
export async function tap(name) {
  const wanted = `a chance to tap "${name}"`;
  const control = () => withId(name) ?? withLabel(name) ?? withText(name);
  if (isOff(await find(wanted, control))) await letPass(DOUBLE_TAP_MS);
  fireEvent.press(await find(wanted, () => (isOff(control()) ? null : control())));
}

export async function type(label, text) {
  fireEvent.changeText(await find(label, () => withLabel(label)), text);
}

/** Moves the phone's clock on, running the app's timers. */
export const letPass = (ms) => jest.advanceTimersByTimeAsync(ms);
