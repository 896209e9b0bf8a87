import { setTimeout as pause } from 'node:timers/promises';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { i18n } from '../../../../src/locales/i18n.js';

const PATIENCE_MS = 20_000;
const POLL_MS = 20;
const TAPPABLE = /^(button|tab|radio|checkbox|switch)$/;
const LAYOUT = { x: 0, y: 0, width: 360, height: 720 };

const laidOut = new WeakSet();

// Jest lays nothing out, and maps and charts draw nothing until they are told their size.
function layOutNewViews() {
  const isNew = (view) => typeof view.type === 'string' && view.props.onLayout && !laidOut.has(view);
  for (const view of screen.UNSAFE_root.findAll(isNew)) {
    laidOut.add(view);
    view.props.onLayout({ nativeEvent: { layout: LAYOUT }, persist() {} });
  }
}

/** Lets the app run until `check` stops throwing, and gives its result. */
async function until(check) {
  const deadline = Date.now() + PATIENCE_MS;
  for (;;) {
    await pause(POLL_MS);
    if (!screen.isDetached) act(layOutNewViews);
    try {
      return await check();
    } catch (error) {
      if (Date.now() > deadline) throw error;
    }
  }
}

const isScreen = ({ props }) => Boolean(props.route && props.navigation);

/** The screens in front, from the stack's down to a tab's, as `{ name, navigation, element }`. */
function screensInFront() {
  const inFront = screen.UNSAFE_root.findAll((node) => isScreen(node) && node.props.navigation.isFocused());
  return inFront
    .filter(({ props }, index) => props.route.key !== inFront[index - 1]?.props.route.key)
    .map((element) => ({ name: element.props.route.name, navigation: element.props.navigation, element }));
}

const stackNavigation = () => screensInFront()[0].navigation;

/** Waits for `query` to find something, and gives the first. A failure says what the screen shows instead. */
async function find(wanted, query) {
  try {
    return await until(() => {
      const [found] = query();
      if (!found) throw new Error('Not found');
      return found;
    });
  } catch {
    const texts = screen
      .queryAllByText(/\p{L}|\d/u)
      .map(({ children }) => children.filter((child) => typeof child === 'string').join(''));
    throw new Error(`${wanted} is not on the screen, which shows: ${texts.join(' | ')}`);
  }
}

async function tap(name) {
  const control = await find(name, () => screen.queryAllByRole(TAPPABLE, { name, disabled: false }));
  fireEvent.press(control, { nativeEvent: {} });
}

/** Uses whichever app is running, by what is on its screen. A control is named by its label or by any one text in it. */
export const screenDriver = {
  t: (...key) => i18n.t(...key),
  until,
  screensInFront,
  /** The names of the open pages and sheets, from the bottom up. */
  stack: () =>
    stackNavigation()
      .getState()
      .routes.map(({ name }) => name),
  /** Calls a method of the stack's navigation, as in `go('navigate', 'Invoice', { jobId })`. */
  async go(method, ...args) {
    const navigation = await until(stackNavigation);
    act(() => navigation[method](...args));
  },
  /** Everything that can be tapped now. */
  controls: () => screen.queryAllByRole(TAPPABLE, { disabled: false }),
  tap,
  async taps(...names) {
    for (const name of names) await tap(name);
  },
  type: async (label, text) =>
    fireEvent.changeText(await find(label, () => screen.queryAllByLabelText(label)), text),
  async sees(...texts) {
    for (const text of texts) await find(text, () => screen.queryAllByText(text));
  },
};
