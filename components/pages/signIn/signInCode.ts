export const CODE_LENGTH = 6;

// Six digits, possibly in two groups, that are not part of a longer number.
const CODE_PATTERN = /(?:^|\D)(\d{3})[\s-]?(\d{3})(?!\d)/;

function findCompleteCode(text: string): string | undefined {
  return CODE_PATTERN.exec(text)?.slice(1).join('');
}

/** Returns the digits to show after the field, which held `previousCode`, changed to `text`. */
export function parseCodeInput(text: string, previousCode: string): string {
  // A code that is pasted or autofilled after earlier digits replaces them.
  const appendedText = text.startsWith(previousCode) ? text.slice(previousCode.length) : '';
  return (
    findCompleteCode(appendedText) ??
    findCompleteCode(text) ??
    text.replace(/\D/g, '').slice(0, CODE_LENGTH)
  );
}
