const CHUNK_BYTE_COUNT = 8192;
const ENTITIES: Record<string, string> = {
  '&': '&amp;',
  '<': '&lt;',
  '>': '&gt;',
  '"': '&quot;',
  "'": '&#39;',
};

/** Makes `text` safe in element content and in quoted attribute values. */
export function escapeHtml(text: string): string {
  return text.replace(/[&<>"']/g, (character) => ENTITIES[character] ?? character);
}

export function encodeDataUri(bytes: Uint8Array, mimeType: string): string {
  let binaryString = '';
  // One call per byte is slow without a JIT, and one call for all would overflow the stack.
  for (let offset = 0; offset < bytes.length; offset += CHUNK_BYTE_COUNT) {
    const chunk = bytes.subarray(offset, offset + CHUNK_BYTE_COUNT);
    binaryString += Reflect.apply(String.fromCharCode, null, chunk);
  }
  return `data:${mimeType};base64,${btoa(binaryString)}`;
}
