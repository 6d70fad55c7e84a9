import type { FontWeight } from '@/constants/theme';

/** A weight of Roboto, or Noto Emoji. */
export type FontName = FontWeight | 'emoji';

export interface Device {
  /** Returns the user's preferred ISO 639-1 codes, best first. */
  getLanguageCodes(): string[];
  playHaptic(kind: 'impact' | 'success'): void;
  openSystemSettings(): Promise<void>;
  hideSplashScreen(): void;
  /** Reads a bundled TrueType file. */
  readFont(name: FontName): Promise<Uint8Array>;
  /** Resolves to the digest in lower-case hexadecimal. */
  computeSha256(bytes: Uint8Array): Promise<string>;
}
