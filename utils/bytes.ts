export function encodeHex(buffer: ArrayBuffer): string {
  return Array.from(new Uint8Array(buffer), (byte) => byte.toString(16).padStart(2, '0')).join('');
}

/** Scales `byteCount` to the decimal units of the phones' storage settings. */
export function scaleByteCount(byteCount: number): {
  value: number;
  unit: 'kilobytes' | 'megabytes' | 'gigabytes';
} {
  if (byteCount >= 999.5e6) return { value: Math.round(byteCount / 1e8) / 10, unit: 'gigabytes' };
  if (byteCount >= 999.5e3) return { value: Math.round(byteCount / 1e6), unit: 'megabytes' };
  return { value: Math.round(byteCount / 1e3), unit: 'kilobytes' };
}
