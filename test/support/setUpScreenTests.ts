import 'react-native-gesture-handler/jestSetup';
import { ScrollView, View } from 'react-native';
import { stubMeasuredHeight } from './layout';

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);
// expo-router's testing library installs this mock, which lacks useReducedMotion.
jest.mock('react-native-reanimated/mock', () => ({
  ...jest.requireActual('react-native-reanimated/mock'),
  useReducedMotion: () => false,
}));
// Otherwise that testing library loads the real Reanimated first, which is slow.
jest.mock('react-native-reanimated', () => jest.requireMock('react-native-reanimated/mock'));
jest.mock('react-native/Libraries/Modal/Modal', () => ({
  default: jest.requireActual('./FakeModal').FakeModal,
}));
jest.mock('react-native-worklets', () => jest.requireActual('react-native-worklets/src/mock'));
jest.mock('react-native-gesture-handler/ReanimatedSwipeable', () =>
  jest.requireActual('react-native-gesture-handler/src/components/ReanimatedSwipeable'),
);

// React captures a stack trace for each element, which is slow with Jest's limit of 100 frames.
Error.stackTraceLimit = 10;

// React reads this clock for every component. While it stands still, React captures no stack traces
// beyond its first 10,000. The app's code gets the clock of Jest's fake timers instead.
performance.now = () => 0;

// Each read of an export of React Native calls `require`, which is slow in Jest.
const reactNative = jest.requireActual('react-native');
for (const name of ['Platform', 'Pressable', 'StyleSheet', 'Text', 'View']) {
  Object.defineProperty(reactNative, name, { value: reactNative[name] });
}

stubMeasuredHeight(View, 100);
stubMeasuredHeight(ScrollView, 800);
