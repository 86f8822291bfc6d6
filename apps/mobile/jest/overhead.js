// Removes costs that Jest adds to the rendering of every element.

// The preset's `jest.fn` records each of React's calls. React also captures a stack for up to
// 10,000 elements in each second of this clock. Fake timers still provide a running one.
performance.now = () => 0;

// Each export of React Native is a getter that calls `require`, which is slow under Jest.
const reactNative = require('react-native');
for (const name of ['Platform', 'StyleSheet', 'Text', 'View', 'useWindowDimensions']) {
  Object.defineProperty(reactNative, name, {value: reactNative[name], writable: true});
}
