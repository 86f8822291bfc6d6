// The part of Reanimated that the app uses. The library's own mock loads all 300 of its modules.
const {useState} = require('react');
const {View} = require('react-native');

function createSharedValue(value) {
  return {
    get: () => value,
    set(nextValue) {
      value = nextValue;
    },
  };
}

const getFirstArgument = value => value;
const getLastArgument = (...values) => values.at(-1);
const layoutAnimation = {duration: () => layoutAnimation, delay: () => layoutAnimation};

module.exports = {
  __esModule: true,
  default: {View, createAnimatedComponent: getFirstArgument},
  FadeIn: layoutAnimation,
  FadeInDown: layoutAnimation,
  clamp: (value, min, max) => Math.min(Math.max(value, min), max),
  useAnimatedStyle: getStyle => getStyle(),
  useReducedMotion: jest.fn(() => false),
  useSharedValue: value => useState(() => createSharedValue(value))[0],
  // An animation is at its final value at once.
  withDelay: getLastArgument,
  withRepeat: getFirstArgument,
  withSequence: getLastArgument,
  withSpring: getFirstArgument,
  withTiming: getFirstArgument,
  // For Gesture Handler's GestureDetector.
  useEvent: () => undefined,
};
