import { configure } from '@testing-library/react-native';
import { setUpTests } from 'react-native-reanimated';

jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);

setUpTests();
configure({ asyncUtilTimeout: 10_000 });

// The test renderer has no native node handles, which bottom-sheet reports for each sheet.
const EXPECTED_WARNING = "Couldn't find the scrollable node handle id!";
const logWarning = console.warn;
console.warn = (...values: unknown[]) => {
  if (values[0] !== EXPECTED_WARNING) logWarning(...values);
};
