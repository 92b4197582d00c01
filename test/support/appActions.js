// What a person does and sees in the app under Jest. Each call waits for its target.
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { device } from './device';

const CONTROLS = /^(button|link|tab|radio|checkbox|switch|option|menuitem)$/;

const textOf = node =>
  typeof node === 'string' ? node : node.children.map(textOf).join('');

// The screen's words say more about a failure than its whole tree does.
function describeScreen() {
  const texts = screen.queryAllByText(/\w/).map(textOf);
  const labels = screen
    .queryAllByLabelText(/./)
    .map(({ props }) => props['aria-label'] ?? props.accessibilityLabel);
  return `Texts: ${texts.join(' | ')}\nLabels: ${labels.join(' | ')}`;
}

/** Waits until `find` gives a list of one element, or one that has an `nth`. */
async function waitForOne(wanted, find, nth) {
  const failure = new Error();
  let found = [];
  const chosen = () => found.at(nth ?? (found.length === 1 ? 0 : Infinity));
  try {
    await waitFor(() => {
      found = find();
      if (!chosen()) {
        throw new Error('Not yet.');
      }
    });
  } catch {
    failure.message = `Found ${found.length} of ${wanted}.\n${describeScreen()}`;
    throw failure;
  }
  return chosen();
}

/** As `queryAllByRole` with a `name`, which is slow since it searches inside every control. */
function controlsNamed(name, role, state) {
  const holders = new Set([
    ...screen.queryAllByText(name),
    ...screen.queryAllByLabelText(name),
  ]);
  holders.forEach(({ parent }) => parent && holders.add(parent));
  // What holds something visible is visible.
  return screen
    .queryAllByRole(role, { ...state, includeHiddenElements: true })
    .filter(control => holders.has(control));
}

/** `name` is a whole label or a RegExp. `nth` picks among several; -1 is the last. */
export const findControl = (name, { role = CONTROLS, nth, ...state } = {}) =>
  waitForOne(
    `the control "${name}" ${JSON.stringify(state)}`,
    () => controlsNamed(name, role, state),
    nth,
  );

export async function press(name, options) {
  fireEvent.press(await findControl(name, { disabled: false, ...options }));
}

/** A tab's label may go on with its count, as in "Cart, 2". */
export const openTab = name => press(new RegExp(`^${name}(,|$)`), { nth: -1 });

export async function type(label, text) {
  const find = () => screen.queryAllByLabelText(label);
  fireEvent.changeText(await waitForOne(`the field "${label}"`, find), text);
}

/** Sets a date field to YYYY-MM-DD, at a `time` of the phone's day. */
export async function pickDate(label, date, time) {
  await press(label);
  act(() => device.pickDate(date, time));
  if (Platform.OS === 'ios') {
    await press('Done');
  }
}

/** Resolves to the first visible text that matches. */
export const see = text =>
  waitForOne(`the text "${text}"`, () => screen.queryAllByText(text), 0);

export const seeNo = text =>
  waitFor(() => expect(screen.queryAllByText(text).map(textOf)).toEqual([]));
