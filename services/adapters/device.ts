import type { FontWeight } from '@/constants/theme';

export interface Device {
  /** Returns the user's preferred ISO 639-1 codes, best first. */
  getLanguageCodes(): string[];
  playHaptic(kind: 'impact' | 'success'): void;
  openSystemSettings(): Promise<void>;
  hideSplashScreen(): void;
  /** Reads a bundled Roboto TrueType file. */
  readFont(weight: FontWeight): Promise<Uint8Array>;
  /** Resolves to the digest in lower-case hexadecimal. */
  computeSha256(bytes: Uint8Array): Promise<string>;
}
