import { deflateSync } from 'node:zlib';

import { INITIAL_ADLER32, updateAdler32 } from './adler32';

function computeZlibChecksum(bytes: Uint8Array) {
  return deflateSync(bytes).subarray(-4).readUInt32BE();
}

function buildBytes(length: number) {
  return Uint8Array.from({ length }, (_, index) => index * 37 + 11);
}

it.each([0, 7, 8, 9, 2048, 5003])('equals the checksum of zlib for %i bytes', (byteCount) => {
  const bytes = buildBytes(byteCount);

  expect(updateAdler32(INITIAL_ADLER32, bytes)).toBe(computeZlibChecksum(bytes));
});

it('does not overflow on a long run of the largest byte', () => {
  const bytes = new Uint8Array(100_000).fill(255);

  expect(updateAdler32(INITIAL_ADLER32, bytes)).toBe(computeZlibChecksum(bytes));
});

it('continues from the checksum of the preceding bytes', () => {
  const bytes = buildBytes(1000);

  const firstChecksum = updateAdler32(INITIAL_ADLER32, bytes.subarray(0, 333));

  expect(updateAdler32(firstChecksum, bytes.subarray(333))).toBe(computeZlibChecksum(bytes));
});
