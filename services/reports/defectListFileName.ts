const MAX_PART_LENGTH = 40;

function slugify(text = ''): string {
  const unaccentedText = text.normalize('NFD').replace(/[\u0300-\u036f]/g, '');
  return (unaccentedText.slice(0, MAX_PART_LENGTH).match(/[a-z0-9]+/gi) ?? []).join('-');
}

/** Returns a name of ASCII letters, digits, `-` and `_`, which any file system and mailer accepts. */
export function buildPdfFileName(parts: (string | undefined)[]): string {
  return `${parts.map(slugify).filter(Boolean).join('_')}.pdf`;
}
