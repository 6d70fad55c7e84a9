import { Platform } from 'react-native';

/** react-native-svg reads `accessible` only on iOS. */
export const SVG_ACCESSIBILITY_PROPS = Platform.select({ ios: { accessible: true } });
