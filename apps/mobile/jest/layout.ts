import {screen} from '@testing-library/react-native';
import {ScrollView, View} from 'react-native';

const OFFSCREEN_TOP = 5000;

/**
 * Jest computes no layout. This reports every measured view as far below the fold while `action`
 * runs, and returns the view that the page last scrolled to, or null.
 */
export async function captureScrollTarget(action: () => Promise<void>) {
  const {measureLayout} = View.prototype;
  const {scrollTo} = ScrollView.prototype;
  scrollTo.mockClear();
  measureLayout.mockImplementation((_, onSuccess) => onSuccess(0, OFFSCREEN_TOP, 300, 80));
  await action();
  const measuredView = measureLayout.mock.contexts.at(-1);
  measureLayout.mockReset();

  if (scrollTo.mock.calls.length === 0) return null;
  return screen.UNSAFE_root.find(node => node.instance === measuredView).children[0];
}
