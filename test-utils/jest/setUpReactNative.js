// React's development build captures a stack trace for each element, and Jest raises V8's limit of 10 frames to 100.
Error.stackTraceLimit = 10;
// React reads this clock for each component, and the preset's mock function records every call.
performance.now = Date.now;

const {
  injectData,
} = require('react-native-css-interop/dist/runtime/native/styles');

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

// NativeWind skips registering the core components when NODE_ENV is "test".
require('react-native-css-interop/dist/runtime/components');
injectData(require('../../out/nativeStyles.json'));
