import { configure } from '@testing-library/react-native';

import { failTestsOnRenderErrors } from './renderErrors';

jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);

configure({ asyncUtilTimeout: 10_000 });
failTestsOnRenderErrors();

// The test renderer has no native node handles, which bottom-sheet reports for each sheet.
const EXPECTED_WARNING = "Couldn't find the scrollable node handle id!";
const logWarning = console.warn;
console.warn = (...values: unknown[]) => {
  if (values[0] !== EXPECTED_WARNING) logWarning(...values);
};

// These components update themselves from timers and animation frames, outside act().
const ANIMATED_COMPONENT_NAMES = [
  'Animated(View)',
  'BottomSheetBackdropComponent',
  'BottomTabView',
  'DoubleTapGuard',
  'ForwardRef(FlashList)',
];
const logError = console.error;
console.error = (message: unknown, ...values: unknown[]) => {
  const isActWarning = String(message).includes('not wrapped in act');
  if (!isActWarning || !ANIMATED_COMPONENT_NAMES.includes(String(values[0])))
    logError(message, ...values);
};
