import { TextDecoder } from '@exodus/bytes/encoding-lite.js';

// Expo's TextDecoder reads only UTF-8, and Node 20's reads Windows-1252 as ISO-8859-1.
globalThis.TextDecoder = TextDecoder;
