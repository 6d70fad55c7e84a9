import { deflateSync } from 'node:zlib';

import { PDFContext } from 'pdf-lib/cjs';

import { decodeStream } from './streamDecoding';

/** Spans several input and output chunks. */
const CONTENT = Array.from({ length: 12_000 }, (_, index) => `${index ** 2} 0 l`).join('\n');

async function decodeText(bytes: Uint8Array, reportProgress = jest.fn()) {
  const chunks: Uint8Array[] = [];
  const stream = PDFContext.create().stream(bytes, { Filter: 'FlateDecode' });
  await decodeStream(stream, (chunk) => chunks.push(chunk), reportProgress);
  return Buffer.concat(chunks).toString();
}

function padStream(padding: string) {
  return Buffer.concat([deflateSync(CONTENT), Buffer.from(padding)]);
}

const REGULAR_STREAMS = [
  ['the default window', deflateSync(CONTENT)],
  ['a small window', deflateSync(CONTENT, { windowBits: 12 })],
  ['a trailing line break', padStream('\r\n')],
];

it.each([
  ...REGULAR_STREAMS,
  ['long padding', padStream(' '.repeat(100))],
  ['no checksum', deflateSync(CONTENT).subarray(0, -4)],
])('yields the content of a stream with %s once', async (_, bytes) => {
  expect(await decodeText(bytes)).toBe(CONTENT);
});

it.each(REGULAR_STREAMS)('needs no second pass for a stream with %s', async (_, bytes) => {
  const reportProgress = jest.fn();

  await decodeText(bytes, reportProgress);

  expect(reportProgress).not.toHaveBeenCalledWith(1);
});

it('rejects a stream with an overwritten header', async () => {
  await expect(decodeText(deflateSync(CONTENT).fill(0, 0, 2))).rejects.toThrow('Cannot inflate');
});

it('rejects a stream with a wrong checksum', async () => {
  const bytes = deflateSync(CONTENT);

  await expect(decodeText(bytes.fill(0, bytes.length - 4))).rejects.toThrow('incorrect data check');
});
