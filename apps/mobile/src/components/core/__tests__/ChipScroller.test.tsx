import {fireEvent, render, screen} from '@testing-library/react-native';
import {ScrollView} from 'react-native';
import {ThemeProvider} from '@/theme';
import {ChipScroller} from '../ChipScroller';

const queryArrows = () => screen.queryAllByTestId(/^scroll-/, {includeHiddenElements: true});

function renderScroller(contentWidth, offset) {
  render(
    <ThemeProvider choice="light">
      <ChipScroller />
    </ThemeProvider>,
  );
  const scrollView = screen.UNSAFE_getByType(ScrollView);
  fireEvent(scrollView, 'layout', {nativeEvent: {layout: {width: 320}}});
  fireEvent(scrollView, 'contentSizeChange', contentWidth, 48);
  fireEvent.scroll(scrollView, {nativeEvent: {contentOffset: {x: offset}}});
  return scrollView.instance;
}

test.each([
  [320, 0, []],
  [700, 0, ['scroll-right']],
  [700, 200, ['scroll-left', 'scroll-right']],
  [700, 380, ['scroll-left']],
])(
  'content %i wide at offset %i of a 320 viewport has the arrows %j',
  (contentWidth, offset, expected) => {
    renderScroller(contentWidth, offset);

    expect(queryArrows().map(arrow => arrow.props.testID)).toEqual(expected);
  },
);

test('an arrow scrolls by the width between the two arrows', () => {
  const scrollView = renderScroller(700, 0);

  fireEvent.press(queryArrows()[0]);

  expect(scrollView.scrollTo).toHaveBeenCalledWith({x: 224});
});
