export const INITIAL_ADLER32 = 1;

const MODULUS = 65521;
/** The sums of a block stay within 31 bits. */
const BLOCK_BYTES = 2048;

/** Extends `checksum` over `bytes` (RFC 1950, 8.2). */
export function updateAdler32(checksum: number, bytes: Uint8Array): number {
  let byteSum = checksum & 0xffff;
  let weightedSum = checksum >>> 16;
  let offset = 0;

  while (offset < bytes.length) {
    const endOffset = Math.min(offset + BLOCK_BYTES, bytes.length);
    // Without a JIT, the loop's own instructions cost as much as its body, so it is unrolled.
    for (const lastOffset = endOffset - 8; offset <= lastOffset; offset += 8) {
      weightedSum += byteSum += bytes[offset]!;
      weightedSum += byteSum += bytes[offset + 1]!;
      weightedSum += byteSum += bytes[offset + 2]!;
      weightedSum += byteSum += bytes[offset + 3]!;
      weightedSum += byteSum += bytes[offset + 4]!;
      weightedSum += byteSum += bytes[offset + 5]!;
      weightedSum += byteSum += bytes[offset + 6]!;
      weightedSum += byteSum += bytes[offset + 7]!;
    }
    for (; offset < endOffset; offset++) weightedSum += byteSum += bytes[offset]!;
    byteSum %= MODULUS;
    weightedSum %= MODULUS;
  }
  return ((weightedSum << 16) | byteSum) >>> 0;
}
