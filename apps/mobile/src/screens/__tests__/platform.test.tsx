import {screen} from '@testing-library/react-native';
import {StyleSheet} from 'react-native';
import HapticFeedback from 'react-native-haptic-feedback';
import {advanceTime, getField, launchApp, press} from '../../../jest';

const getBlocker = () => screen.queryByTestId('doubleTapBlocker');

/** Testing Library runs no responder negotiation, so the touch's position is reported first. */
async function pressAt(name, pageX, pageY) {
  const [root] = screen.UNSAFE_root.findAll(({props}) => props.onStartShouldSetResponderCapture);
  root.props.onStartShouldSetResponderCapture({nativeEvent: {pageX, pageY}});
  await press(name);
}

describe('the second tap of a double tap', () => {
  test.each([
    ['a catalogue row', 'Catalogue', /^Cycle/],
    ["Choose companion's Save", 'ChooseCompanion', 'Save'],
  ])('is blocked after %s', async (_, route, name) => {
    await launchApp({route});
    await pressAt(name, 100, 780);
    expect(getBlocker()).toHaveStyle({left: 100, top: 780});
  });

  test('is no longer blocked after half a second', async () => {
    await launchApp();
    await pressAt('Log action', 100, 700);
    await advanceTime(500);
    expect(getBlocker()).toBeNull();
  });
});

test('the button above an iOS number pad is in the language of the app', async () => {
  await launchApp({language: 'es', route: 'LogAction', params: {actionTypeId: 'cycle'}});
  expect(getField(/^Cantidad/)).toHaveProp('inputAccessoryViewButtonLabel', 'Listo');
});

test('a chosen card has a ring that Android 7 can draw', async () => {
  await launchApp({platform: 'android', route: 'ChooseCompanion'});
  const views = screen.getByRole('radio', {checked: true}).findAllByType('View');
  expect(views.map(view => StyleSheet.flatten(view.props.style)?.borderWidth)).toContain(2);
});

test('a tap on Android plays an effect that follows the touch feedback setting', async () => {
  await launchApp({platform: 'android'});
  await press('Log action');
  expect(HapticFeedback.trigger.mock.calls).toEqual([['virtualKey']]);
});
