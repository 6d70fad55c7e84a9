import type { Font } from '@pdf-lib/fontkit';

/** Loads fontkit on the first call: its evaluation inflates Unicode tables, which delays a launch. */
export function parseFont(fontBytes: Uint8Array): Font {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  const fontkit = require('@pdf-lib/fontkit');
  // The package's ES build has only a default export, and its CommonJS build has none.
  return (fontkit.default ?? fontkit).create(fontBytes);
}
