const SAVE_OPERATOR = 'q'.charCodeAt(0);
const RESTORE_OPERATOR = 'Q'.charCodeAt(0);
const SPACE = ' '.charCodeAt(0);

function isWhitespace(byte = SPACE): boolean {
  return byte <= SPACE;
}

function isTokenEnd(byte = SPACE): boolean {
  return isWhitespace(byte) || '/[(<%'.includes(String.fromCharCode(byte));
}

// The search is native. A tokeniser would skip strings, but takes seconds without a JIT.
function listOperatorOffsets(content: Uint8Array, operator: number): number[] {
  const offsets: number[] = [];
  let offset = -1;
  while ((offset = content.indexOf(operator, offset + 1)) !== -1) {
    if (isWhitespace(content[offset - 1]) && isTokenEnd(content[offset + 1])) offsets.push(offset);
  }
  return offsets;
}

/** Whether `content` consists of `q … Q` blocks, and so leaves the graphics state as it found it. */
export function preservesGraphicsState(content: Uint8Array): boolean {
  const offsets = [SAVE_OPERATOR, RESTORE_OPERATOR]
    .flatMap((operator) => listOperatorOffsets(content, operator))
    .sort((left, right) => left - right);
  let depth = 0;
  let gapOffset = 0;

  for (const offset of offsets) {
    if (depth === 0 && !content.subarray(gapOffset, offset).every(isWhitespace)) return false;
    depth += content[offset] === SAVE_OPERATOR ? 1 : -1;
    if (depth < 0) return false;
    gapOffset = offset + 1;
  }
  return depth === 0 && content.subarray(gapOffset).every(isWhitespace);
}
