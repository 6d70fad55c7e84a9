import { readFile } from 'node:fs/promises';

import type { FontName } from '@/services/adapters/device';

const FONT_PATHS: Record<FontName, string> = {
  regular: 'roboto/400Regular/Roboto_400Regular.ttf',
  medium: 'roboto/500Medium/Roboto_500Medium.ttf',
  bold: 'roboto/700Bold/Roboto_700Bold.ttf',
  emoji: 'noto-emoji/400Regular/NotoEmoji_400Regular.ttf',
};

/** Relative to the repository's root. */
export function getFontPath(name: FontName): string {
  return `node_modules/@expo-google-fonts/${FONT_PATHS[name]}`;
}

/** `Device.readFont` for Node, run from the repository's root. */
export async function readFontFile(name: FontName): Promise<Uint8Array> {
  return new Uint8Array(await readFile(getFontPath(name)));
}
