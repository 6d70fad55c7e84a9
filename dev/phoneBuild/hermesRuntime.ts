/** What JavaScript finds on a phone: Hermes 250829098.0.17, React Native 0.86 and Expo 57. */

const HERMES_GLOBALS = 'atob btoa TextEncoder';
const REACT_NATIVE_GLOBALS = `
  AbortController AbortSignal Blob cancelAnimationFrame cancelIdleCallback clearImmediate
  clearInterval clearTimeout console Element ErrorUtils File FileReader FormData global Headers
  HTMLElement nativeFabricUIManager nativePerformanceNow nativeRuntimeScheduler navigator
  performance queueMicrotask regeneratorRuntime Request requestAnimationFrame requestIdleCallback
  Response RN$Bridgeless self setImmediate setInterval setTimeout WebSocket window XMLHttpRequest`;
const EXPO_GLOBALS = `
  __d __r DOMException expo fetch ReadableStream structuredClone TextDecoder TransformStream URL
  URLSearchParams WritableStream`;
// From react-native-get-random-values, which index.ts imports.
const POLYFILLED_GLOBALS = 'crypto';

/** Beyond ES2022. */
export const PROVIDED_GLOBALS = [
  HERMES_GLOBALS,
  REACT_NATIVE_GLOBALS,
  EXPO_GLOBALS,
  POLYFILLED_GLOBALS,
].flatMap((names) => names.trim().split(/\s+/));

/** Of ES2022. */
export const MISSING_GLOBALS = ['Atomics', 'FinalizationRegistry', 'SharedArrayBuffer'];

/** A name without an object stands for that property of any object. */
export const MISSING_METHODS = [
  'Array.fromAsync',
  'crypto.randomUUID',
  'crypto.subtle',
  'Intl.DisplayNames',
  'Intl.DurationFormat',
  'Intl.ListFormat',
  'Intl.Locale',
  'Intl.RelativeTimeFormat',
  'Intl.Segmenter',
  'Map.groupBy',
  'Object.groupBy',
  'RegExp.escape',
  'Uint8Array.fromBase64',
  'Uint8Array.fromHex',
  'throwIfAborted',
  'toBase64',
  'toHex',
  'toSorted',
];

/** Missing names that a package tests for, or uses only in code that the app does not reach. */
export const REVIEWED_USES: Record<string, string[]> = {
  '\0polyfill:external-require': ['require'],
  '@exodus/bytes': ['SharedArrayBuffer', 'toBase64', 'Uint8Array.fromBase64'],
  '@pdf-lib/fontkit': ['Atomics', 'define', 'SharedArrayBuffer'],
  // Only with the compression option `levelZero`.
  '@pdf-lib/upng': ['UZIP'],
  // The package defines this global itself.
  '@react-navigation/native': ['REACT_NAVIGATION_DEVTOOLS'],
  axios: ['document', 'WorkerGlobalScope'],
  'base-64': ['define'],
  'crypto-js': ['define'],
  deepmerge: ['define'],
  expo: ['location'],
  'expo-asset': ['Image'],
  // Only to inflate asynchronously, which `inflateWorkbook` prevents.
  fflate: ['postMessage', 'Worker'],
  formik: ['document'],
  // No translation may use the formats `list` and `relativetime`.
  i18next: ['Intl.ListFormat', 'Intl.Locale', 'Intl.RelativeTimeFormat'],
  papaparse: ['define', 'FileReaderSync'],
  react: ['reportError'],
  'react-native': [
    '__REACT_DEVTOOLS_GLOBAL_HOOK__',
    'DebuggerInternal',
    'reportError',
    'RN$enableMicrotasksInReact',
  ],
  'react-native-blob-util': ['define'],
  'react-native-reanimated': [
    'document',
    'getComputedStyle',
    'jest',
    'location',
    'MutationObserver',
  ],
  scheduler: ['MessageChannel'],
  tslib: ['AsyncIterator', 'define', 'Iterator', 'SuppressedError'],
  'whatwg-fetch': ['define'],
  'whatwg-url-minimum': ['Iterator'],
};
