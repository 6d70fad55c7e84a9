// One call per byte is slow without a JIT, and one call for all would overflow the stack.
const MAX_CHUNK_LENGTH = 8192;

const textEncoder = new TextEncoder();

/** Returns a character for each byte. */
export function decodeLatin1(bytes: Uint8Array): string {
  if (bytes.length <= MAX_CHUNK_LENGTH) return Reflect.apply(String.fromCharCode, null, bytes);
  let text = '';
  for (let offset = 0; offset < bytes.length; offset += MAX_CHUNK_LENGTH) {
    text += decodeLatin1(bytes.subarray(offset, offset + MAX_CHUNK_LENGTH));
  }
  return text;
}

/** Returns a byte for each character. The encoder is native, and its UTF-8 is right for ASCII. */
export function encodeLatin1(text: string): Uint8Array {
  const bytes = textEncoder.encode(text);
  if (bytes.length === text.length) return bytes;
  return Uint8Array.from({ length: text.length }, (_, index) => text.charCodeAt(index));
}
