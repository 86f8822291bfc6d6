import {
  act,
  fireEvent,
  isHiddenFromAccessibility,
  screen,
  userEvent,
} from '@testing-library/react-native';
import {settle} from './clock';

const PRESSABLE_ROLES = /^(button|tab|radio|checkbox|switch|link)$/;

const getText = node => (typeof node === 'string' ? node : node.children.map(getText).join(''));

function findVisible(predicate) {
  const cache = new WeakMap();
  const nodes = screen.UNSAFE_root.findAll(predicate, {deep: false});
  return nodes.filter(node => !isHiddenFromAccessibility(node, {cache}));
}

/** Every text that a screen reader can reach, in order. */
export const getVisibleTexts = () => findVisible(({type}) => type === 'Text').map(getText);

function getOnlyMatch(elements, name: string | RegExp) {
  if (elements.length === 1) return elements[0];
  throw new Error(
    `Expected 1 element named ${name}, found ${elements.length}. ` +
      `Visible texts: ${getVisibleTexts().join(' | ')}`,
  );
}

/** Presses an element, or the button, tab, radio, checkbox, switch or link of that name. */
export async function press(target) {
  const element = target.props
    ? target
    : getOnlyMatch(screen.queryAllByRole(PRESSABLE_ROLES, {name: target}), target);
  await userEvent.press(element);
  await settle();
}

export function getField(label: string | RegExp) {
  const fields = screen.queryAllByLabelText(label).filter(({type}) => type === 'TextInput');
  return getOnlyMatch(fields, label);
}

/** Replaces a field's text, and leaves the field. */
export async function fill(label: string | RegExp, text: string) {
  const field = getField(label);
  // Not `userEvent.paste`, which throws if the new text makes the app leave the screen.
  fireEvent(field, 'focus');
  fireEvent.changeText(field, text);
  fireEvent(field, 'blur');
  await settle();
}

export async function pullToRefresh() {
  const scrollViews = findVisible(
    ({type, props}) => type === 'RCTScrollView' && props.refreshControl,
  );
  const {refreshControl} = getOnlyMatch(scrollViews, 'RefreshControl').props;
  await act(async () => refreshControl.props.onRefresh());
  await settle();
}
