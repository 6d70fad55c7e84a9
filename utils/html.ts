import { decodeLatin1 } from './latin1';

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
  return `data:${mimeType};base64,${btoa(decodeLatin1(bytes))}`;
}
