import { TextDecoder } from 'node:util';

// Where Buffer exists, unlike on a phone, @exodus/bytes takes the global TextDecoder for Node's.
// jest-expo has replaced it with Expo's, which reads only UTF-8.
Object.assign(globalThis, { TextDecoder });
