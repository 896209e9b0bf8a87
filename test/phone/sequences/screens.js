// These read and tap the screen in front as it is now. The caller lets the app settle first, so nothing here waits.
import { fireEvent, screen } from '@testing-library/react-native';
import { Icon } from '../../../src/components/common/Icon.js';
import { FailureNotice } from '../../../src/components/common/Notice.js';
import { OfflineBanner } from '../../../src/components/common/OfflineBanner.js';
import { Touch } from '../../../src/components/common/Touch.js';
import { Txt } from '../../../src/components/common/Txt.js';
import { UndoBar } from '../../../src/components/find/UndoBar.js';
import { Stopwatch } from '../../../src/components/work/Stopwatch.js';
import { TabBar } from '../../../src/navigation/TabBar.js';

// These speak of this phone's signal, her last tap on it, or the very second, so a fresh sign-in rightly differs.
const PASSING_PARTS = [OfflineBanner, FailureNotice, UndoBar, Stopwatch];

export class NotOnScreen extends Error {}

const isA = (node, component) => node.type === (component.type ?? component);
const partsOf = (node) => node.children.filter((child) => typeof child !== 'string');

const isHiddenTab = ({ props }) => props.role === 'tabpanel' && props['aria-hidden'];

/** The outermost parts of `node` that are wanted. */
const search = (node, isWanted) =>
  node.findAll((part) => isWanted(part) || isHiddenTab(part), { deep: false }).filter(isWanted);

const isScreen = ({ props }) => Boolean(props.route && props.navigation);
const screenInFrontOf = (node) =>
  search(node, (part) => isScreen(part) && part.props.route.key !== node.props.route?.key).find(({ props }) =>
    props.navigation.isFocused(),
  );

/** The page or sheet in front. For a tab, that is all the tabs and their bar. */
export const topOfStack = () => screenInFrontOf(screen.UNSAFE_root);

function partsInFront() {
  const top = topOfStack();
  if (top.props.route.name !== 'Tabs') return [top];
  const isTabOrBar = (part) => isA(part, TabBar) || (isScreen(part) && part.props.route.name !== 'Tabs');
  return search(top, isTabOrBar).filter((part) => isA(part, TabBar) || part.props.navigation.isFocused());
}

const isSkipped = (node) =>
  isHiddenTab(node) || [Icon, ...PASSING_PARTS].some((component) => isA(node, component));

const wordsIn = (node) => {
  if (typeof node === 'string') return node;
  return isSkipped(node) ? '' : node.children.map(wordsIn).join('');
};

function linesIn(node) {
  if (isSkipped(node)) return [];
  if (isA(node, Txt)) return [wordsIn(node)];
  // A recycled row keeps its place in the tree, so rows are put in the order in which they are drawn.
  const parts = partsOf(node).sort((one, other) => one.props.index - other.props.index || 0);
  return parts.flatMap(linesIn);
}

export const linesOnScreen = () => partsInFront().flatMap(linesIn);

function first(what, found) {
  if (found.length > 0) return found[0];
  throw new NotOnScreen(`${what} is not on the screen, which shows: ${linesOnScreen().join(' | ')}`);
}

const isControl = (node) => isA(node, Touch) && !node.props.disabled;
const controlsIn = (parts) =>
  parts.flatMap((part) => search(part, isControl)).flatMap((control) => control.findAll(isControl));

const isNamed = (name) => (control) =>
  [control.props.label ?? '', ...linesIn(control)].some((words) => name.test?.(words) ?? words === name);

const press = (control) =>
  fireEvent.press(search(control, ({ type }) => typeof type === 'string')[0], { nativeEvent: {} });

export const canTap = (name) => controlsIn(partsInFront()).some(isNamed(name));

/** Taps the last control of this name, since a sheet or the tab bar comes after what it covers. */
export const tap = (name) => press(first(name, controlsIn(partsInFront()).filter(isNamed(name)).reverse()));

export function tapCardOf(job) {
  const cards = search(partsInFront()[0], ({ props }) => props.job?.id === job.id);
  press(first(`The job at ${job.startAt}`, controlsIn(cards)));
}

export function type(label, text) {
  const isField = ({ type: name, props }) =>
    name === 'TextInput' && [props['aria-label'], props.accessibilityLabel].includes(label);
  fireEvent.changeText(first(label, search(topOfStack(), isField)), text);
}
